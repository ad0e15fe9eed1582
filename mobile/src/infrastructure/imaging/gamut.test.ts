import sharp from 'sharp';

import { loadSkia } from '../../../../tools/adapters/nodeSkia';
import { ShaderRunner } from './ShaderRunner';
import { withSkia } from './SkiaScope';

const RED = [200, 30, 40];
const size = { width: 16, height: 16 };
const COPY = 'uniform shader photo; half4 main(float2 at) { return photo.eval(at); }';

test.each(['p3', 'srgb'])(
  'a red stamp in a photo with the %s profile is drawn in its own red',
  async (profile) => {
    const jpeg = await sharp({ create: { ...size, channels: 3, background: `rgb(${RED})` } })
      .withIccProfile(profile)
      .jpeg({ quality: 100 })
      .toBuffer();
    const skia = await loadSkia();
    await withSkia(skia, async (scope) => {
      const image = scope.decode(jpeg);
      // As on a phone, Skia itself converts nothing.
      expect(scope.pixelsOf(scope.resize(image, size)).pixels[0] < 190).toBe(profile === 'p3');
      const images = [{ image, matrix: [1, 0, 0, 0, 1, 0, 0, 0, 1] }];
      const { pixels } = await new ShaderRunner(skia).run(
        { source: COPY, uniforms: [], images, size },
        async () => {},
      );
      RED.forEach((level, channel) => expect(Math.abs(pixels[channel] - level)).toBeLessThanOrEqual(3));
    });
  },
);
