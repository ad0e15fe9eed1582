/** From CIE XYZ under the D50 light of colour profiles to linear sRGB, row by row. */
const XYZ_TO_SRGB = [
  [3.1338561, -1.6168667, -0.4906146],
  [-0.9787684, 1.9161415, 0.033454],
  [0.0719453, -0.2289914, 1.4052427],
];
const [APP2, APP9, START_OF_SCAN] = [0xe2, 0xe9, 0xda];
const PROFILE_LABEL = 'ICC_PROFILE\0';
/** From the start of a JPEG's segment to that of its profile, and from there to the profile's table of tags. */
const PROFILE_START = 18;
const TAG_TABLE = 132;
/** Profiles of sRGB itself differ by rounding. */
const SAME_AS_SRGB = 0.02;

export interface WideGamut {
  /** The same picture with its profile hidden, so that no Skia converts it a second time. */
  jpeg: Uint8Array;
  /** From its linear colours to linear sRGB: 3 by 3, column by column. */
  toSrgb: number[];
}

const textAt = (bytes: Uint8Array, at: number, length: number) =>
  String.fromCharCode(...bytes.subarray(at, at + length));
const numberAt = (bytes: Uint8Array, at: number, length: number) =>
  bytes.subarray(at, at + length).reduce((value, byte) => (value << 8) | byte, 0);

/** The segment that holds a JPEG's colour profile. */
function profileSegmentOf(jpeg: Uint8Array): { at: number; end: number } | null {
  for (let at = 2; jpeg[at] === 0xff && jpeg[at + 1] !== START_OF_SCAN;) {
    const end = at + 2 + numberAt(jpeg, at + 2, 2);
    if (jpeg[at + 1] === APP2 && textAt(jpeg, at + 4, PROFILE_LABEL.length) === PROFILE_LABEL)
      return { at, end };
    at = end;
  }
  return null;
}

/** One of a profile's primary colours, in linear sRGB. Empty if it states none. */
function primaryOf(profile: Uint8Array, tag: string): number[] {
  const tableEnd = Math.min(profile.length, TAG_TABLE + 12 * numberAt(profile, TAG_TABLE - 4, 4));
  for (let entry = TAG_TABLE; entry < tableEnd; entry += 12) {
    if (textAt(profile, entry, 4) !== tag) continue;
    const values = numberAt(profile, entry + 4, 4) + 8;
    return XYZ_TO_SRGB.map((row) =>
      row.reduce((sum, weight, axis) => sum + (weight * numberAt(profile, values + 4 * axis, 4)) / 65_536, 0),
    );
  }
  return [];
}

/**
 * Null unless a JPEG's profile has other primaries than sRGB, as an iPhone's Display P3 has. Native Skia would
 * take its colours for sRGB, since its surfaces have no colour space, and a red stamp would come out dull.
 */
export function wideGamutOf(encoded: Uint8Array): WideGamut | null {
  const segment = profileSegmentOf(encoded);
  if (!segment) return null;
  const profile = encoded.subarray(segment.at + PROFILE_START, segment.end);
  const toSrgb = ['rXYZ', 'gXYZ', 'bXYZ'].flatMap((tag) => primaryOf(profile, tag));
  const isSrgb = toSrgb.every((value, at) => Math.abs(value - Number(at % 4 === 0)) < SAME_AS_SRGB);
  if (toSrgb.length < 9 || isSrgb) return null;
  const jpeg = new Uint8Array(encoded);
  // Decoders pass over a segment that they do not know.
  jpeg[segment.at + 1] = APP9;
  return { jpeg, toSrgb };
}

/** Display P3 has sRGB's curve, and Adobe RGB nearly so. */
export const TO_SRGB_SHADER = `
uniform shader photo;
uniform float3x3 toSrgb;
half4 main(float2 at) {
  float4 seen = photo.eval(at);
  float3 light = mix(seen.rgb / 12.92, pow((seen.rgb + 0.055) / 1.055, float3(2.4)), step(0.04045, seen.rgb));
  light = saturate(toSrgb * light);
  return half4(mix(light * 12.92, 1.055 * pow(light, float3(1 / 2.4)) - 0.055, step(0.0031308, light)), seen.a);
}`;
