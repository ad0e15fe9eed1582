import type { RawPicture, Reply, Request } from '@pdf-scanner-vault/engine';
import type { EngineHost } from './EngineHost';

async function withAsset(request: Request): Promise<Request> {
  if (!request.asset) return request;
  const response = await fetch(`/engine/${request.asset}`);
  // Compiled while it arrives.
  if (request.asset === 'pdfium.wasm')
    return { ...request, args: await WebAssembly.compileStreaming(response) };
  return { ...request, bytes: new Uint8Array(await response.arrayBuffer()) };
}

async function jpegOf(pixels: Uint8Array, { width, height, quality }: RawPicture): Promise<Uint8Array> {
  const canvas = new OffscreenCanvas(width, height);
  const image = new ImageData(new Uint8ClampedArray(pixels.buffer as ArrayBuffer), width, height);
  canvas.getContext('2d', { willReadFrequently: true })?.putImageData(image, 0, 0);
  const blob = await canvas.convertToBlob({ type: 'image/jpeg', quality: quality / 100 });
  return new Uint8Array(await blob.arrayBuffer());
}

const withJpeg = async (reply: Reply): Promise<Reply> =>
  reply.picture && reply.bytes ? { ...reply, bytes: await jpegOf(reply.bytes, reply.picture) } : reply;

/** The worker's script is served under a policy of its own, which lets it reach nothing. */
export const deviceEngineHost: EngineHost = (program, { onReply, onDeath }) => {
  const worker = new Worker(`/engine/${program}.js`);
  worker.onmessage = ({ data }: MessageEvent<Reply>) => void withJpeg(data).then(onReply, onDeath);
  worker.onerror = (event) => {
    event.preventDefault();
    onDeath();
  };
  return {
    send: (request) => void withAsset(request).then((whole) => worker.postMessage(whole), onDeath),
    stop: () => worker.terminate(),
  };
};
