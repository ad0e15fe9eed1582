import { PDFDocument } from '@cantoo/pdf-lib';
import sharp from 'sharp';

import { buildPdf } from '@/infrastructure/pdf/buildPdf';

import { placeCards } from '../../domain/cardSheet';
import { WHOLE_PHOTO } from '../../domain/quad';
import { pipeline } from './testing/pages';

const MM_PER_POINT = 25.4 / 72;

/** A card of one colour on a white table. With a tilt, its crop is no rectangle, as in any real photo. */
async function side(colour, rotation, tilt) {
  const [width, height, card] = [1000, 750, { width: 856, height: 540 }];
  const [left, top] = [(width - card.width) / 2, (height - card.height) / 2];
  const jpeg = await sharp({ create: { ...card, channels: 3, background: colour } })
    .extend({ left, right: left, top, bottom: top, background: 'white' })
    .jpeg()
    .toBuffer();
  const [x, y] = [left / width, top / height];
  const crop = [
    { x: x + tilt, y },
    { x: 1 - x, y },
    { x: 1 - x, y: 1 - y },
    { x, y: 1 - y },
  ];
  return { photo: { jpeg, width, height }, edits: { crop, rotation, filter: 'original' } };
}

/** The box around what is dark in one channel. */
const boxOf = async ({ jpeg }, channel) => {
  const marks = await sharp(jpeg).extractChannel(channel).png().toBuffer();
  return (await sharp(marks).trim({ threshold: 128 }).toBuffer({ resolveWithObject: true })).info;
};

test('both sides print at a card’s true size, at 300 dpi or more, each turned as its page is', async () => {
  const sides = [await side('cyan', 0, 0), await side('yellow', 90, 0.001)];
  const pages = await Promise.all(sides.map(({ photo, edits }) => pipeline.renderQuick(photo, edits)));
  const { full } = await pipeline.renderCardSheet(pages, placeCards(sides));
  const pdf = await PDFDocument.load(
    await buildPdf({ title: 'Card', createdAt: new Date(0) }, 1, async () => full),
  );
  const sheet = pdf.getPage(0).getSize();
  expect([sheet.width * MM_PER_POINT, sheet.height * MM_PER_POINT]).toEqual([
    expect.closeTo(210),
    expect.closeTo(297),
  ]);
  // Of the sheet's own shape, so the PDF neither shrinks it nor leaves a border.
  expect(full.height / full.width).toBeCloseTo(sheet.height / sheet.width, 3);
  expect(full.width / (sheet.width / 72)).toBeGreaterThanOrEqual(300);

  const [front, back] = [await boxOf(full, 'red'), await boxOf(full, 'blue')];
  const printed = [front.width, front.height, back.width, back.height].map(
    (pixels) => (pixels * 210) / full.width,
  );
  // An exact rectangle is trimmed by 0.4% on each side, and what is left keeps its scale.
  expect(printed).toEqual([84.9, 53.55, 53.98, 85.6].map((millimetres) => expect.closeTo(millimetres, 0)));
  expect(-back.trimOffsetTop).toBeGreaterThan(front.height - front.trimOffsetTop);
});

test('only two cards make a card sheet', async () => {
  const card = await side('cyan', 0, 0);
  const other = { ...card, edits: { ...card.edits, crop: WHOLE_PHOTO } };
  expect([[card], [card, other], [card, card, card]].map(placeCards)).toEqual([null, null, null]);
});
