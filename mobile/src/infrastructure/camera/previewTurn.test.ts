import { previewTurnOf } from './previewTurn';

const SENSOR = { width: 4032, height: 3024 };

test.each([
  [1, 0],
  [6, 90],
  [3, 180],
  [8, 270],
])('a capture with orientation %i ends a quarter turn from the sensor, as its preview is', (tag, degrees) => {
  expect((degrees + previewTurnOf({ ...SENSOR, exif: { Orientation: tag } })) % 360).toBe(90);
});

test('pixels that the camera has set upright stay so', () => {
  expect(previewTurnOf({ width: 3024, height: 4032, exif: { Orientation: 0 } })).toBe(0);
});
