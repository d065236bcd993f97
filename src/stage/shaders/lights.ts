import { CROP, LED, VIEW, type Shader } from './common';

const LIGHT_INSTANCE = /* glsl */ `
${VIEW}
${LED}
in vec3 position;
// Position, and reach.
in vec4 source;
// Direction in x and z, spread and rise.
in vec4 aim;
in vec3 light;

vec3 towardsEye() {
  return normalize(eye - source.xyz);
}

// From above little shows of the lamps themselves, so what they throw is made stronger.
vec3 thrown() {
  vec3 cooled = light + (LED - 1.) * min(light.r, min(light.g, light.b));
  return cooled * (1. + 1.8 * smoothstep(.1, .6, towardsEye().y));
}

// A dark light's triangles collapse to nothing.
void place(vec3 point) {
  gl_Position = light.r + light.g + light.b > .002 ? viewProjection * vec4(point, 1.) : vec4(2., 2., 2., 1.);
}`;

const CAR_DEPTH = /* glsl */ `
${CROP}
uniform sampler2D carDepth;
uniform vec4 carArea;
uniform vec2 depthRange;

float metresToCar(vec2 uv) {
  float depth = textureLod(carDepth, inCrop(uv, carArea), 0.).r;
  return depthRange.x * depthRange.y / mix(depthRange.y, depthRange.x, depth);
}`;

/** The patch of floor that one light brightens. Drawn on a square from -1 to 1 in x and z. */
export const poolShader: Shader = {
  vertex: /* glsl */ `
${LIGHT_INSTANCE}
// Across and along the light, in reaches.
out vec2 spot;
flat out vec4 shine;

void main() {
  float along = .5 + .5 * position.z;
  spot = vec2(position.x * (aim.z < 1. ? (along + .06) * aim.z : .9), along);
  shine = vec4(thrown(), aim.z);
  vec2 point = source.xz + source.w * (spot.y * aim.xy + spot.x * vec2(aim.y, -aim.x));
  place(vec3(point.x, 0., point.y));
}`,
  fragment: /* glsl */ `
in vec2 spot;
flat in vec4 shine;
out vec4 colour;

void main() {
  float offAxis = spot.x / ((spot.y + .06) * shine.w);
  float inCone = max(0., 1. - offAxis * offAxis);
  float far = dot(spot, spot);
  float fade = inCone * max(0., 1. - far);
  float landed = smoothstep(0., .22, spot.y);
  colour = vec4(shine.rgb * (1.4 * fade * fade * landed / (1. + 22. * far)), 0.);
}`,
};

/**
 * One light's glow in the haze, integrated along each line of sight in closed form. Seen from the
 * lamp, that line crosses the cone's disc straight, at a speed that cancels the inverse square law,
 * so the integral is that of the cone's profile along a chord. Drawn on a box from -1 to 1.
 */
export const beamShader: Shader = {
  vertex: /* glsl */ `
${LIGHT_INSTANCE}
out vec4 clip;
// In cone space, where the light fills x * x + y * y < z * z.
out vec3 coneSight;
flat out vec3 coneEye;
flat out vec2 coneEnds;
flat out vec3 shine;

// The cone starts this far behind the lamp, which gives the lamp its width.
const float APEX_SETBACK = .5;

void main() {
  vec3 forward = vec3(aim.x, 0., aim.y);
  vec3 side = vec3(aim.y, 0., -aim.x);
  vec3 up = vec3(0., 1., 0.);
  // A wide light thins out in the air long before its pool ends.
  coneEnds = APEX_SETBACK / max(aim.z, 1.) + vec2(0., source.w * min(1., .55 / aim.z));
  vec3 apex = source.xyz - forward * coneEnds.x;
  float along = position.z < 0. ? coneEnds.x : coneEnds.y;
  vec3 point = apex + along * (forward + position.x * aim.z * side + position.y * aim.w * up);

  mat3 toCone = mat3(side / aim.z, up / aim.w, forward);
  coneEye = (eye - apex) * toCone;
  coneSight = (point - eye) * toCone;
  // Seen head-on, a true beam would veil the other lamps.
  float headOn = smoothstep(.7, 1., dot(towardsEye(), forward));
  shine = thrown() * (1. - .68 * headOn) / (aim.z * aim.z);
  place(point);
  clip = gl_Position;
}`,
  fragment: /* glsl */ `
${VIEW}
${CAR_DEPTH}
uniform float hazeDensity;
uniform float hazePhase;
in vec4 clip;
in vec3 coneSight;
flat in vec3 coneEye;
flat in vec2 coneEnds;
flat in vec3 shine;
out vec4 colour;

float metresToSolid(vec2 uv, vec3 ray) {
  return min(metresToCar(uv), eye.y / max(-ray.y, 1e-4));
}

float drift(vec3 point) {
  vec3 swirl = sin(point.zxy * vec3(.9, 1.1, 2.3) + hazePhase * vec3(2., -3., 1.));
  return 1. + .28 * sin(dot(point, vec3(.8, 2.6, .7)) + dot(swirl, vec3(1.1)) + 4. * hazePhase);
}

void main() {
  vec2 uv = .5 + .5 * clip.xy / clip.w;
  vec3 ray = rayThrough(uv);
  vec3 sight = coneSight / clip.w;
  vec2 crossings = (coneEnds - coneEye.z) / (abs(sight.z) < 1e-5 ? 1e-5 : sight.z);
  float enters = max(min(crossings.x, crossings.y), 0.);
  float leaves = max(min(max(crossings.x, crossings.y), metresToSolid(uv, ray)), enters);
  vec2 metres = vec2(enters, leaves);
  vec2 nearness = 1. / max(coneEye.z + sight.z * metres, coneEnds.x);

  vec2 sweep = sight.xy * coneEye.z - coneEye.xy * sight.z;
  float speed = max(length(sweep), 1e-4);
  vec2 chord = sweep / speed;
  float miss = dot(coneEye.xy + sight.xy * enters, vec2(chord.y, -chord.x)) * nearness.x;
  float room = max(0., 1. - miss * miss);
  vec2 whole = (dot(coneEye.xy, chord) + dot(sight.xy, chord) * metres) * nearness;
  vec2 ends = clamp(whole, -sqrt(room), sqrt(room));
  vec2 squares = ends * ends;
  vec2 integral = ends * (room * room - squares * (2. / 3. * room - .2 * squares));

  float halfway = clamp((.5 * (ends.x + ends.y) - whole.x) / max(whole.y - whole.x, 1e-6), 0., 1.);
  float along = 1. / mix(nearness.x, nearness.y, halfway);
  vec3 middle = eye + ray * along * mix(enters * nearness.x, leaves * nearness.y, halfway);
  float fade = max(0., 1. - along / coneEnds.y);
  float carried = fade * fade * (1.3 + .22 * along) * drift(middle);
  colour = vec4(shine * (hazeDensity * carried * max(0., integral.y - integral.x) / speed), 0.);
}`,
};

/** The glare in the lens from a main beam that faces it. Drawn on a square from -1 to 1. */
export const flareShader: Shader = {
  vertex: /* glsl */ `
${LIGHT_INSTANCE}
${CAR_DEPTH}
out vec2 spot;
flat out vec3 shine;

void main() {
  vec4 clip = viewProjection * vec4(source.xyz, 1.);
  float inSight = 1. - smoothstep(.2, .5, clip.w - metresToCar(.5 + .5 * clip.xy / clip.w));
  float facing = max(0., dot(towardsEye().xz, aim.xy));
  float dazzle = aim.z < 1. ? inSight * facing * (.5 + .3 * pow(facing, 12.)) : 0.;
  shine = thrown() * dazzle;
  spot = position.xy;
  // Glare shrinks with distance more slowly than the lamp does.
  vec2 reach = position.xy * vec2(.48, .155) * sqrt(abs(clip.w)) * sign(dazzle);
  place(source.xyz + normalize(screenToRay[0]) * reach.x + normalize(screenToRay[1]) * reach.y);
}`,
  fragment: /* glsl */ `
in vec2 spot;
flat in vec3 shine;
out vec4 colour;

void main() {
  vec2 square = spot * spot;
  float far = 9. * square.x + square.y;
  float inHalo = max(0., 1. - far);
  float halo = 2.4 * inHalo * inHalo / (1. + 60. * far);
  float thickness = max(.035, 1.5 * fwidth(spot.y));
  vec2 inStreak = max(1. - abs(spot) / vec2(1., thickness), 0.);
  float streak = inStreak.x * inStreak.x * inStreak.x * inStreak.y * .016 / thickness;
  colour = vec4(shine * (halo + streak * vec3(.6, .85, 1.3)), 0.);
}`,
};
