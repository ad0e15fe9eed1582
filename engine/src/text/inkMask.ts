import { blankGrey, type Grey } from './grey';

/** Paper and ink are measured in squares of 8 pixels. */
const CELL_BITS = 3;
/** Ink is at least this much darker than its paper, and this share of the way to the darkest ink near it. */
const LEAST_CONTRAST = 22;
const INK_SHARE = 0.38;

type Pick = (a: number, b: number) => number;

/** Each cell takes the extreme of those within reach. */
function spread(cells: Grey, reach: number, pick: Pick): Grey {
  const alongAndTransposed = ({ width, height, pixels }: Grey) => {
    const result = blankGrey(height, width);
    for (let y = 0; y < height; y++) {
      for (let x = 0; x < width; x++) {
        let value = pixels[y * width + x]!;
        const last = Math.min(width - 1, x + reach);
        for (let at = Math.max(0, x - reach); at <= last; at++) value = pick(value, pixels[y * width + at]!);
        result.pixels[x * height + y] = value;
      }
    }
    return result;
  };
  return alongAndTransposed(alongAndTransposed(cells));
}

/** 1 where the picture is clearly darker than what lies around it, so that faded print counts as much as black. */
export function inkMask({ width, height, pixels }: Grey): Grey {
  const [across, down] = [(width >> CELL_BITS) + 1, (height >> CELL_BITS) + 1];
  const [lightest, darkest] = [blankGrey(across, down), blankGrey(across, down)];
  darkest.pixels.fill(255);
  for (let y = 0, at = 0; y < height; y++) {
    for (let x = 0, row = (y >> CELL_BITS) * across; x < width; x++, at++) {
      const cell = row + (x >> CELL_BITS);
      const value = pixels[at]!;
      if (value > lightest.pixels[cell]!) lightest.pixels[cell] = value;
      if (value < darkest.pixels[cell]!) darkest.pixels[cell] = value;
    }
  }
  const paper = spread(spread(lightest, 1, Math.max), 1, Math.min).pixels;
  const ink = spread(darkest, 1, Math.min).pixels;
  const limits = paper.map((light, cell) =>
    Math.max(0, light - Math.max(LEAST_CONTRAST, INK_SHARE * (light - ink[cell]!))),
  );

  const mask = blankGrey(width, height);
  for (let y = 0, at = 0; y < height; y++) {
    for (let x = 0, row = (y >> CELL_BITS) * across; x < width; x++, at++) {
      if (pixels[at]! < limits[row + (x >> CELL_BITS)]!) mask.pixels[at] = 1;
    }
  }
  return mask;
}
