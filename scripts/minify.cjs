const { transform } = require('esbuild');

/** Metro's minifier. Its default, terser, takes a third of a first build and gives the same size. */
module.exports = async function minify({ code, map, filename }) {
  const mapUrl = `data:application/json;base64,${Buffer.from(JSON.stringify(map)).toString('base64')}`;
  const minified = await transform(`${code}\n//# sourceMappingURL=${mapUrl}`, {
    minify: true,
    legalComments: 'inline',
    sourcefile: filename,
    sourcemap: true,
    sourcesContent: false,
  });
  return { code: minified.code, map: JSON.parse(minified.map) };
};
