import { CROP, FILM, PLACEMENT, VIEW, type Shader } from './common';

/** A car's shadow, in alpha, in the studio's pool of light. Drawn on a square from -1 to 1. */
export const footprintShader: Shader = {
  vertex: /* glsl */ `
${VIEW}
${PLACEMENT}
in vec3 position;
in vec2 halfSize;
out vec4 spot;
flat out vec2 body;

void main() {
  body = halfSize;
  spot = vec4(position.xz * (halfSize + 4.), position.xz);
  gl_Position = viewProjection * vec4(onStage(vec3(spot.x, 0., spot.y)), 1.);
}`,
  fragment: /* glsl */ `
uniform float houseLight;
in vec4 spot;
flat in vec2 body;
out vec4 colour;

const float CORNER_RADIUS = .55;

void main() {
  vec2 beyond = abs(spot.xy) - body + CORNER_RADIUS;
  float outside = length(max(beyond, 0.)) - CORNER_RADIUS;
  float shadow = 1. - smoothstep(-.15, .8, outside);
  float pool = max(0., 1. - dot(spot.zw, spot.zw));
  colour = vec4(vec3(1., .95, .92) * (houseLight * pool * pool * pool), shadow * shadow);
}`,
};

/**
 * A full-screen pass that knows where each pixel looks, and where `place` lies in the crop that it
 * reads. Varyings cost a processor less than uniforms.
 */
export const sightLines = (place: string) => /* glsl */ `
${VIEW}
${CROP}
uniform vec4 cropArea;
in vec3 position;
out vec2 uv;
out vec2 cropUv;
out vec3 ray;
out vec3 landing;

void main() {
  uv = position.xy;
  cropUv = inCrop(${place}, cropArea);
  ray = rayThrough(uv);
  landing = vec3(ray.xz * eye.y - eye.xz * ray.y, -ray.y);
  gl_Position = vec4(2. * uv - 1., 0., 1.);
}`;

export const GROUND = /* glsl */ `
// Puddles, grain, and the slope of ripples.
uniform sampler2D groundMap;
in vec3 landing;

vec4 ground(float tilesPerMetre) {
  return texture(groundMap, landing.xy * (tilesPerMetre / max(landing.z, .002)) + .31);
}`;

/** In picture heights. It reaches below the picture, since lamps mirrored there streak up into it. */
export const MIRROR_HEIGHT = 1.4;

/** All that lies behind the cars: the wet floor, and the night that it fades into. */
export const floorShader: Shader = {
  vertex: sightLines(`vec2(uv.x, (1. - uv.y) / ${MIRROR_HEIGHT})`),
  fragment: /* glsl */ `
${FILM}
${GROUND}
${CROP}
uniform sampler2D pools;
uniform sampler2D mirror;
uniform sampler2D streaks;
uniform float heightsPerMetre;
uniform vec4 cropArea;
in vec2 uv;
in vec2 cropUv;
in vec3 ray;
out vec4 colour;

const vec3 HORIZON = vec3(.0085, .0075, .007);

void main() {
  float dip = -ray.y / length(ray);
  float wet = smoothstep(.36, .62, ground(.085).r);

  vec3 image = vec3(0.);
  vec3 streak = vec3(0.);
  if (isWithin(cropUv)) {
    vec2 smear = heightsPerMetre * mix(.05, .018, wet) * vec2(.25, .8) / cropArea.zw;
    image = .25 * (
      textureLod(mirror, cropUv + smear * vec2(.33, 1.), 0.).rgb +
      textureLod(mirror, cropUv + smear * vec2(-1., .33), 0.).rgb +
      textureLod(mirror, cropUv + smear * vec2(1., -.33), 0.).rgb +
      textureLod(mirror, cropUv + smear * vec2(-.33, -1.), 0.).rgb);
    streak = textureLod(streaks, cropUv, 0.).rgb;
  }
  float grazing = 1. - max(dip, 0.);
  float gloss = (.2 + .8 * grazing * grazing * grazing) * mix(.55, 1., wet);
  vec3 reflected = gloss * (.5 * image * image + 15. * streak);

  vec4 pool = texture(pools, uv);
  vec3 lit = pool.rgb * max(0., 1. - pool.a) * mix(.22, .12, wet);
  // Many lamps on one spot must not burn it out.
  lit /= 1. + 1.2 * max(lit.r, lit.b);

  vec2 inward = 4. * uv * (1. - uv);
  float mist = inward.x * inward.x * inward.y / (1. + 70. * dip * dip);
  float vignette = 1. - 1.1 * dot(uv - .5, uv - .5);
  colour = vec4(vignette * developed(lit + reflected + HORIZON * mist), min(pool.a, 1.));
}`,
};
