// Pages drawn in code, for tests and benchmarks. Loads under plain Node, so browser tests can use it too.
import { readFileSync } from 'node:fs';
import type { SkCanvas } from '@shopify/react-native-skia';

import { loadSkia } from '../../../../../tools/adapters/nodeSkia';
import { CLAMP, LINEAR, NEAREST_MIPMAP } from '../skiaEnums';
import { withSkia, type SkiaScope } from '../SkiaScope';
import type { Picture } from '../types';

type Point = { x: number; y: number };
type Corners = [Point, Point, Point, Point];

const SHEET = { width: 1050, height: 1485 };

/** Where things are on the sheet, as fractions of it. */
export const SAMPLE_PARTS = {
  margin: { x: 0.02, y: 0.05, width: 0.05, height: 0.9 },
  text: { x: 0.1, y: 0.17, width: 0.8, height: 0.4 },
  stamp: { x: 0.1, y: 0.74, width: 0.16, height: 0.1, rgb: [40, 70, 170] },
  portrait: { x: 0.68, y: 0.7, width: 0.2, height: 0.18, rgb: [214, 165, 135] },
  greyBox: { x: 0.36, y: 0.74, width: 0.2, height: 0.1, rgb: [110, 110, 110] },
};

const CLAUSES = [
  'The landlord lets the flat on the second floor to the tenant for twelve months,',
  'with its kitchen, its cellar room and the use of the shared garden behind it.',
  'The rent is 1,240 a month, and is paid on or before the third working day.',
  'A deposit of two months is held apart, and returned when the keys come back.',
  'The tenant keeps the rooms aired and heated, and reports any damage at once.',
  'The landlord mends the roof, the pipes, the wiring and the heating in good time.',
  'Either side may end this lease in writing, with notice of three calendar months.',
];

export interface SampleOptions {
  /** Printed in the heading, so that pages can be told apart. */
  number?: number;
  width?: number;
  height?: number;
  /** The camera's angle from straight above, in degrees. */
  tilt?: number;
  /** The colour of the light, from 0 to 1 in each channel. */
  light?: [number, number, number];
  /** How much light the phone's shadow takes, from 0 to 1. */
  shadow?: number;
  /** In place of the lease, and of its size. */
  sheet?: Picture;
}

function drawSheet(scope: SkiaScope, canvas: SkCanvas, number: number) {
  const { skia } = scope;
  const file = readFileSync(require.resolve('@expo-google-fonts/outfit/400Regular/Outfit_400Regular.ttf'));
  const face = scope.keep(skia.Typeface.MakeFreeTypeFaceFromData(skia.Data.fromBytes(new Uint8Array(file))));
  const ink = (colour: string) => {
    const paint = scope.keep(skia.Paint());
    paint.setColor(skia.Color(colour));
    return paint;
  };
  const write = (text: string, y: number, size: number) =>
    canvas.drawText(text, 105, y, ink('#1c1c20'), scope.keep(skia.Font(face, size)));

  write('Residential lease', 150, 60);
  write(`Page ${number}`, 210, 34);
  for (let line = 0; line < 18; line++)
    write(CLAUSES[(line + number - 1) % CLAUSES.length], 285 + line * 38, 23);
  write('Signed by the landlord and the tenant', 1390, 18);
  for (const { x, y, width, height, rgb } of [
    SAMPLE_PARTS.stamp,
    SAMPLE_PARTS.portrait,
    SAMPLE_PARTS.greyBox,
  ]) {
    const rect = skia.XYWHRect(x * SHEET.width, y * SHEET.height, width * SHEET.width, height * SHEET.height);
    canvas.drawRect(rect, ink(`rgb(${rgb.join(',')})`));
  }
}

/** The flat A4 sheet, as a flatbed would give it. */
export async function sampleSheet(number = 1): Promise<Picture> {
  return withSkia(await loadSkia(), (scope) =>
    scope.encode(
      scope.paint(SHEET, (canvas) => drawSheet(scope, canvas, number)),
      80,
    ),
  );
}

/** A lease on a wooden table, through a phone's lens. `corners` are fractions of the photo, clockwise from top left. */
export async function samplePhoto(options: SampleOptions = {}): Promise<Picture & { corners: Corners }> {
  const {
    number = 1,
    width = 900,
    height = 1200,
    tilt = 14,
    light = [0.93, 0.88, 0.78],
    shadow = 0.35,
  } = options;
  const focal = 0.65 * Math.hypot(width, height);
  const distance = focal * Math.max(SHEET.width / width, SHEET.height / height) * 1.3;
  const [pitch, roll] = [(tilt * Math.PI) / 180, 0.04];
  // From the sheet's pixels to the photo's: a turn on the table, a tilt, and a pinhole.
  const row = (x: number, y: number, z: number) => [x, y, z - (x * SHEET.width + y * SHEET.height) / 2];
  const depth = row(-Math.sin(roll) * Math.sin(pitch), -Math.cos(roll) * Math.sin(pitch), distance);
  const project = (axis: number[], centre: number) =>
    axis.map((value, at) => focal * value + centre * depth[at]);
  const matrix = [
    ...project(row(Math.cos(roll), -Math.sin(roll), 0), width / 2),
    ...project(row(Math.sin(roll) * Math.cos(pitch), Math.cos(roll) * Math.cos(pitch), 0), height / 2),
    ...depth,
  ].map((value) => value / distance);
  const corner = (x: number, y: number) => {
    const [px, py, w] = [0, 3, 6].map((at) => matrix[at] * x + matrix[at + 1] * y + matrix[at + 2]);
    return { x: px / w / width, y: py / w / height };
  };

  const picture = await withSkia(await loadSkia(), (scope) => {
    const { skia } = scope;
    const tint = (rgb: number[], by = 1) => Float32Array.of(...rgb.map((value) => value * by), 1);
    const gradient = (to: Point, colours: Float32Array[], stops: number[] | null, tile = CLAMP) => {
      const paint = scope.keep(skia.Paint());
      paint.setShader(scope.keep(skia.Shader.MakeLinearGradient({ x: 0, y: 0 }, to, colours, stops, tile)));
      return paint;
    };
    const [mirror, modulate] = [2, 13];
    const wood = [0.5, 0.35, 0.22];
    const table = gradient({ x: width / 30, y: height / 400 }, [tint(wood), tint(wood, 0.88)], null, mirror);
    const shade = tint(light, 1 - shadow);
    const lamp = gradient(
      { x: width, y: height },
      [tint(light), tint(light, 0.92), shade, shade],
      [0, 0.56, 0.62, 1],
    );
    lamp.setBlendMode(modulate);
    const sheet = options.sheet
      ? scope.decode(options.sheet.jpeg)
      : scope.paint(SHEET, (canvas) => drawSheet(scope, canvas, number));
    const photo = scope.paint({ width, height }, (canvas) => {
      canvas.drawPaint(table);
      canvas.save();
      canvas.concat(matrix);
      canvas.drawImageOptions(sheet, 0, 0, LINEAR, NEAREST_MIPMAP, scope.keep(skia.Paint()));
      canvas.restore();
      canvas.drawPaint(lamp);
    });
    return scope.encode(photo, 90);
  });
  const { width: right, height: bottom } = SHEET;
  return { ...picture, corners: [corner(0, 0), corner(right, 0), corner(right, bottom), corner(0, bottom)] };
}
