import { MAP_SCALE } from '../../domain/cleaning/filterMaps';
import { COLOUR_WEIGHT } from '../../domain/cleaning/greyMix';

// SkSL, over the straightened page. Without a GPU each operation costs about 14 ns a pixel, so the shaders that run
// over a whole page do very little, and look the rest up in a table.

const LUMA = 'float3(0.3, 0.59, 0.11)';

const GREY_OF = `
uniform float3 greyMix;
float greyOf(float3 colour) {
  return mix(dot(colour, greyMix), min(colour.r, min(colour.g, colour.b)), ${COLOUR_WEIGHT});
}`;

/** Up to this much darker than the light is the paper's grain, and turns white. Twice as much is kept whole. */
const GRAIN = 0.028;

export const CROP_ONLY = `
uniform shader photo;
half4 main(float2 at) { return photo.eval(at); }`;

/** Red and green run across and down a square of the table, where sampling blends them. Blue picks the square. */
const SQUARE = 32;
const BLUES = 64;

/** A row of squares for paper above one for pictures, between a clear line and a white one, which repeat outwards. */
export const TONE_TABLE = {
  size: { width: SQUARE * BLUES, height: 2 * SQUARE + 2 },
  /** From the table's pixels to the points that EVEN_LIGHT asks for. */
  matrix: [1 / SQUARE, 0, -0.5 / SQUARE, 0, 1 / SQUARE, 1 - 1.5 / SQUARE, 0, 0, 1],
};

/**
 * Draws the table. It whitens the grain of the paper, strengthens faint writing without flattening the tones below it,
 * and darkens colourless ink, which lenses wash out.
 */
export const TONES = `
uniform float contrast, bleach, darken, saturation;
${GREY_OF}
half4 main(float2 at) {
  float2 entry = floor(at) - float2(0, 1);
  float2 square = floor(entry / ${SQUARE});
  if (square.y < 0 || square.y > 1) return half4(saturate(square.y));
  float onPaper = darken * (1 - square.y);
  float3 colour = float3((entry - square * ${SQUARE}) / ${SQUARE - 1}, square.x / ${BLUES - 1});
  float depth = 1 - greyOf(colour);
  colour = mix(colour, float3(1), bleach * saturate(2 - depth / ${GRAIN}));
  float gain = clamp(0.6 + 0.25 / max(depth, 0.01), 1, contrast);
  colour = saturate(1 - (1 - colour) * mix(1, gain, onPaper));
  float palest = min(colour.r, min(colour.g, colour.b));
  float strongest = max(colour.r, max(colour.g, colour.b));
  float ink = onPaper * saturate((0.72 - strongest) * 2);
  float vivid = mix(1, saturate((strongest - palest - 0.04) * 7), ink);
  colour = mix(float3(greyOf(colour)), colour, saturation * vivid) * (1 - 0.45 * ink);
  return half4(colour, 1);
}`;

const LAST = (SQUARE - 1) / SQUARE;

/**
 * Divides by the light and looks the result up. The quotient of the alphas picks the row: 0 for a photo that the GPU
 * could not hold, 1 for paper, 2 for a picture, and more for a sliver of table.
 */
export const EVEN_LIGHT = `
uniform shader photo, map, tones;
half4 main(float2 at) {
  float4 entry = min(
    photo.eval(at) / map.eval(at) * float4(float3(${LAST}, ${LAST}, ${BLUES - 0.5}) * ${MAP_SCALE}, 1.9),
    float4(${LAST}, ${LAST}, ${BLUES - 1}, 4));
  return tones.eval(entry.rg + floor(entry.ba));
}`;

/**
 * Stretches from the paper to the nearest writing, most steeply halfway, where a stroke ends. It never cuts, so what
 * lies between the two, such as pencil beside print or the band behind a heading, stays as a grey.
 */
export const BLACK_AND_WHITE = `
uniform shader photo, map;
${GREY_OF}
half4 main(float2 at) {
  float4 cell = map.eval(at);
  float4 seen = photo.eval(at);
  float depth = 1 - greyOf(seen.rgb) / cell.r;
  float ink = min(depth, 2 * (depth - ${GRAIN})) / cell.g;
  ink = mix(ink, saturate(ink * 4 - 1.7), 0.4 * cell.b);
  return half4(float3(saturate(1 - ink)), seen.a);
}`;

const TAPS = [-3 / 8, -1 / 8, 1 / 8, 3 / 8];
const addTap = (x: number, y: number) => `
  seen = photo.eval(at + float2(${x}, ${y}));
  sum += seen * pow(dot(seen.rgb, ${LUMA}) + 0.1, bias);`;

/** Each cell's lightest colours for a positive `bias`, its darkest for a negative one. A weighted mean tames noise. */
export const CELL_EXTREME = `
uniform shader photo;
uniform float bias;
half4 main(float2 at) {
  float4 seen, sum = float4(0);
  ${TAPS.flatMap((y) => TAPS.map((x) => addTap(x, y))).join('')}
  return half4(sum / max(sum.a, 1e-30));
}`;
