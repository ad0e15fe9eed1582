import fc from 'fast-check';
import { blackOutOf, blockCountOf, blocksOf } from './blackOuts';
import { boxBetween, dragged, stretchedTo } from './boxEditing';
import { placementOf, WHOLE_PAGE, zoomed } from './viewport';

const PAGE = { width: 1654, height: 2339 };
const COUNT = blockCountOf(PAGE);
const anywhere = fc.double({ min: -200, max: 200, noNaN: true });
const point = fc.record({ x: anywhere, y: anywhere });

test('however a box is dragged, it stays a box on the page, and is stored without drifting', () => {
  const change = fc.tuple(fc.constantFrom('box', 'start', 'end', 'stretch'), point);
  const property = fc.property(fc.array(change), (changes) => {
    let box = boxBetween({ x: 30.5, y: 40.2 }, { x: 10.9, y: 38 }, COUNT);
    expect(box).toEqual({ left: 10, top: 38, right: 31, bottom: 41 });
    for (const [grip, by] of changes) {
      box = grip === 'stretch' ? stretchedTo(box, by, COUNT) : dragged(box, grip, by, COUNT);
      // Reading it back also holds it to the page, and to one block or more.
      expect(blocksOf(blackOutOf(box, PAGE), PAGE)).toEqual(box);
    }
  });
  fc.assert(property, { seed: 14 });
});

test('a drag beside the page draws nothing', () => {
  expect(boxBetween({ x: -9, y: 3 }, { x: -1, y: 20 }, COUNT)).toBeNull();
});

test('zooming keeps what is between the fingers in place', () => {
  const [stage, fingers] = [
    { page: PAGE, room: { width: 390, height: 520 } },
    { x: 150, y: 300 },
  ];
  function pixelUnderFingers(view) {
    const { left, top, scale } = placementOf(view, stage);
    return [(fingers.x - left) / scale, (fingers.y - top) / scale].map(Math.round);
  }
  expect(pixelUnderFingers(zoomed(WHOLE_PAGE, 3, fingers, stage))).toEqual(pixelUnderFingers(WHOLE_PAGE));
});
