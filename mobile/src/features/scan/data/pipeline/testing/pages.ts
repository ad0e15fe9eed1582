import sharp from 'sharp';

import { sampleSheet } from '@/infrastructure/imaging/testing/samplePage';

import { readPhoto } from '../../../../../../../tools/adapters/nodePhotos';
import { loadSkia } from '../../../../../../../tools/adapters/nodeSkia';
import { WHOLE_PHOTO } from '../../../domain/quad';
import { PagePipeline } from '../PagePipeline';

export const pipeline = new PagePipeline({ loadSkia, readPhoto });

export const draw = (photo, edits = {}) =>
  pipeline.renderQuick(photo, {
    crop: photo.corners ?? WHOLE_PHOTO,
    rotation: 0,
    filter: 'colour',
    ...edits,
  });

/** The picture after one step of sharp's. */
export async function altered(picture, change) {
  const { data, info } = await change(sharp(picture.jpeg))
    .jpeg({ quality: 92 })
    .toBuffer({ resolveWithObject: true });
  return { ...picture, jpeg: data, width: info.width, height: info.height };
}

/** Shapes, in hundredths of the picture, laid over it. */
export const overlaid = (picture, shapes, blend = 'multiply') => {
  const svg = `<svg width="${picture.width}" height="${picture.height}" viewBox="0 0 100 100" preserveAspectRatio="none">${shapes}</svg>`;
  return altered(picture, (image) => image.composite([{ input: Buffer.from(svg), blend }]));
};

export const SMALL = { width: 660, height: 880 };
export const WHOLE = { x: 0, y: 0, width: 1, height: 1 };
export const ALMOST_ALL = [
  { x: 0.002, y: 0 },
  { x: 1, y: 0 },
  { x: 1, y: 1 },
  { x: 0.002, y: 1 },
];

let sheet;
export const smallSheet = () =>
  (sheet ??= sampleSheet().then((made) => altered(made, (image) => image.resize(630))));

/** The sheet with something printed on it, in dim light and cropped at its edges. */
export const printed = async (shapes, blend) => ({
  ...(await altered(await overlaid(await smallSheet(), shapes, blend), (image) =>
    image.linear([0.8, 0.78, 0.74], [0, 0, 0]),
  )),
  corners: ALMOST_ALL,
});

/** The mean colour of a part given in fractions, and the shares of it that are white and dark. */
export async function lookAt(picture, { x, y, width, height }) {
  const part = {
    left: Math.floor(x * picture.width),
    top: Math.floor(y * picture.height),
    width: Math.floor(width * picture.width),
    height: Math.floor(height * picture.height),
  };
  const values = await sharp(picture.jpeg).extract(part).raw().toBuffer();
  const sums = [0, 0, 0];
  let [white, dark] = [0, 0];
  for (let at = 0; at < values.length; at++) {
    sums[at % 3] += values[at];
    if (values[at] >= 240) white++;
    if (values[at] < 128) dark++;
  }
  return {
    rgb: sums.map((sum) => (3 * sum) / values.length),
    white: white / values.length,
    dark: dark / values.length,
  };
}

export const middleOf = ({ x, y, width, height }) => ({
  x: x + width / 4,
  y: y + height / 4,
  width: width / 2,
  height: height / 2,
});

/** The worst channel's distance from the colour that the part should have. */
export async function colourError(picture, part, rgb = part.rgb) {
  const seen = await lookAt(picture, middleOf(part));
  return Math.max(...seen.rgb.map((value, channel) => Math.abs(value - rgb[channel])));
}
