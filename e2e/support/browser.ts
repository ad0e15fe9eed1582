import { join } from 'node:path';
import type { LaunchOptions } from '@playwright/test';
import { findChromium } from '../../tools/test/findChromium';
import { ROOT } from '../../tools/paths';

/** What the fake camera sees unless a test says otherwise: a lease on a table. */
export const CAMERA_FEED = join(ROOT, '.cache', 'camera.mjpeg');

export const launchOptions = ({ feed = CAMERA_FEED, cameraAllowed = true } = {}): LaunchOptions => ({
  executablePath: findChromium(),
  args: [
    '--use-fake-device-for-media-stream',
    `--use-fake-ui-for-media-stream${cameraAllowed ? '' : '=deny'}`,
    `--use-file-for-fake-video-capture=${feed}`,
  ],
});
