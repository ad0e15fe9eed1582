import sharp from 'sharp';

/** The mean colour of a part of a JPEG, given in fractions of it. */
export async function colourAt({ jpeg, width, height }, x, y, side = 0.04) {
  const [left, top] = [Math.round(x * width), Math.round(y * height)];
  const part = { left, top, width: Math.round(side * width), height: Math.round(side * height) };
  const { channels } = await sharp(await sharp(jpeg).extract(part).png().toBuffer()).stats();
  return channels.map(({ mean }) => Math.round(mean / 51) * 51);
}
