export interface Shader {
  readonly vertex: string;
  readonly fragment: string;
}

/** The camera, as set by render/viewUniforms.ts. */
export const VIEW = /* glsl */ `
uniform mat4 viewProjection;
uniform mat3 screenToRay;
uniform vec3 eye;

// Advances one metre along the camera's axis per unit.
vec3 rayThrough(vec2 uv) {
  return screenToRay * vec3(uv, 1.);
}`;

/** Where the car that is being drawn stands: x, z, forwardX and forwardZ. */
export const PLACEMENT = /* glsl */ `
in vec4 placement;

vec3 turned(vec3 v, vec2 forward) {
  return vec3(v.x * forward.y + v.z * forward.x, v.y, v.z * forward.y - v.x * forward.x);
}

vec3 onStage(vec3 point) {
  return turned(point, placement.zw) + vec3(placement.x, 0., placement.y);
}`;

/**
 * Cars are tone-mapped as they are drawn, so that antialiasing also smooths a lamp's edge. Their
 * alpha is this where a car covers the pixel, and the rest of its range is how brightly it glows.
 */
export const COVERED_ALPHA = 0.25;

export const FILM = /* glsl */ `
const float COVERED = ${COVERED_ALPHA};

// Close to exp(-light), for a third of the work.
vec3 unexposed(vec3 light) {
  return 1. / (1. + light * (1. + light * (.42 + .3 * light)));
}

vec3 developed(vec3 light) {
  return sqrt(max(1. - unexposed(light), 0.));
}`;

/** What white lamps light up looks cool, which sets it off from the warm night. */
export const LED = /* glsl */ `const vec3 LED = vec3(.76, .93, 1.3);`;

/** For reading a render/crop.ts. */
export const CROP = /* glsl */ `
vec2 inCrop(vec2 uv, vec4 area) {
  return (uv - area.xy) / area.zw;
}

bool isWithin(vec2 uv) {
  return max(abs(uv.x - .5), abs(uv.y - .5)) < .5;
}`;
