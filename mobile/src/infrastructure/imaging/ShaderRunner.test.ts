import { loadSkia } from '../../../../tools/adapters/nodeSkia';
import { ShaderRunner } from './ShaderRunner';

const job = {
  source: 'half4 main(float2 at) { return half4(0, at.y / 512, 0, 1); }',
  uniforms: [],
  images: [],
  size: { width: 4, height: 512 },
};

/** Like Metal in the background: after some reads, each gives what the last one of its size left. */
async function drawWithGpuFor(reads, jobs = [job]) {
  const skia = await loadSkia();
  const surface = skia.Surface.Make(2048, 129);
  const canvas = surface.getCanvas();
  const [read, left] = [canvas.readPixels.bind(canvas), {}];
  canvas.readPixels = (x, y, shape) =>
    reads-- > 0 ? (left[shape.width] = read(x, y, shape)) : left[shape.width];
  const Make = jest.fn((...size) => skia.Surface.Make(...size));
  const Surface = { Make, MakeOffscreen: () => ({ getCanvas: () => canvas, flush() {} }) };
  const runner = new ShaderRunner({ ...skia, Surface });
  const pixels = [];
  while (pixels.length < jobs.length)
    pixels.push((await runner.run(jobs[pixels.length], async () => {})).pixels.join());
  return { pixels, usedCpu: Make.mock.calls.length > 0 };
}

test('when the GPU stops half way, the CPU draws the rest', async () => {
  const { pixels, usedCpu } = await drawWithGpuFor(Infinity);
  expect(usedCpu).toBe(false);
  expect(await drawWithGpuFor(2)).toEqual({ pixels, usedCpu: true });
});

test('a GPU that stays stopped never passes off a tile of an earlier page', async () => {
  const filled = (colour) => ({
    ...job,
    source: `half4 main(float2 at) { return half4(${colour}, 1); }`,
    size: { width: 1, height: 1 },
  });
  const { pixels } = await drawWithGpuFor(1, [filled('1, 0, 0'), ...Array(40).fill(filled('0, 0, 1'))]);
  expect(new Set(pixels.slice(1))).toEqual(new Set(['0,0,255,255']));
});
