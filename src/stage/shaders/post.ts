import { CROP, FILM, LED, type Shader } from './common';
import { GROUND, sightLines } from './floor';

/** Averages `read` at four places: either way along each of two steps. */
const fourTaps = (read: string): Shader => ({
  vertex: /* glsl */ `
// The part of the target that the source covers.
uniform vec4 area;
in vec3 position;
out vec2 uv;

void main() {
  uv = position.xy;
  gl_Position = vec4(2. * (area.xy + uv * area.zw) - 1., 0., 1.);
}`,
  fragment: /* glsl */ `
${FILM}
${LED}
uniform sampler2D source;
uniform vec4 steps;
uniform float gain;
in vec2 uv;
out vec4 colour;

vec3 tap(vec2 at) {
  vec4 texel = texture(source, at);
  ${read}
}

void main() {
  vec3 sum = tap(uv + steps.xy) + tap(uv - steps.xy) + tap(uv + steps.zw) + tap(uv - steps.zw);
  colour = vec4(.25 * gain * sum, 0.);
}`,
});

export const blurShader = fourTaps('return texel.rgb;');

/** Picks the lamps out of a picture of cars, and gives back the colour that film bleached. */
export const lampsShader = fourTaps(/* glsl */ `
  vec3 hue = texel.rgb / max(max(texel.r, texel.g), max(texel.b, .01));
  hue *= hue;
  hue *= hue;
  return hue * mix(vec3(1.), LED, hue.g) * max(0., texel.a - COVERED - .004);`);

/** The finished picture: the floor's fine texture, the cars over it, and the glow over both. */
export const pictureShader: Shader = {
  vertex: sightLines('uv'),
  fragment: /* glsl */ `
${FILM}
${GROUND}
${CROP}
uniform sampler2D backdrop;
uniform sampler2D cars;
uniform sampler2D glow;
uniform float heightsPerMetre;
in vec2 uv;
in vec2 cropUv;
out vec4 colour;

// The app's background, #0a0908.
const vec3 NIGHT = vec3(10., 9., 8.) / 255.;
const float CONTRAST = .6;

// Jimenez's interleaved gradient noise, about one step of 8-bit colour wide.
float dither() {
  return (fract(52.9829189 * fract(dot(gl_FragCoord.xy, vec2(.06711056, .00583715)))) - .5) / 200.;
}

void main() {
  vec4 grain = vec4(0.);
  if (landing.z > 0.) grain = (ground(.42) - .5) * min(10. * landing.z, 1.);
  vec4 behind = texture(backdrop, uv + grain.ba * heightsPerMetre * vec2(.03, .05));
  vec4 car = vec4(0.);
  if (isWithin(cropUv)) car = textureLod(cars, cropUv, 0.);
  float uncovered = max(0., 1. - car.a / COVERED);
  vec3 film = min(car.rgb + behind.rgb * ((1. + .25 * grain.g) * uncovered), 1.);
  // The same as adding the glow to the light before it was developed.
  film = sqrt(1. - (1. - film * film) * unexposed(texture(glow, uv).rgb));
  film = mix(film, smoothstep(0., 1., film), CONTRAST);
  colour = vec4(film + NIGHT * (.3 + .7 * uncovered * (1. - behind.a)) + dither(), 1.);
}`,
};
