import { backdropOf } from './backdrop';
import { dropPhotographs } from './photographs';

const [WIDTH, HEIGHT] = [50, 70];
const cellsOf = (valueAt) =>
  Array.from({ length: WIDTH * HEIGHT }, (_, cell) => valueAt(cell % WIDTH, Math.floor(cell / WIDTH)));
const greys = (levelAt) => ({
  width: WIDTH,
  height: HEIGHT,
  pixels: Uint8Array.from(cellsOf(levelAt).flatMap((level) => [level, level, level, 255])),
});

/** A triangle that is no paper, at the top of a page. Gives the mask in its box's empty corner, and far below. */
async function paperAround(darkest) {
  const inShape = (x, y) => y < 30 && x <= 20 + y;
  const backdrop = await backdropOf(
    greys((x, y) => (inShape(x, y) ? 150 : 200)),
    greys((x, y) => (inShape(x, y) ? darkest : 200)),
    () => Promise.resolve(),
  );
  const paper = Uint8Array.from(cellsOf((x, y) => (inShape(x, y) ? 0 : 1)));
  dropPhotographs(backdrop, paper);
  return [paper[2 * WIDTH + 45], paper[50 * WIDTH + 45]];
}

test('the smooth sky beside the detail of a photograph is not paper', async () => {
  expect(await paperAround(40)).toEqual([0, 1]);
});

test('the paper beside a plain shape stays paper', async () => {
  expect(await paperAround(150)).toEqual([1, 1]);
});
