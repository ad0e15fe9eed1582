// The page in a phone's hidden web view. It passes messages between the app and the worker that it holds.
import { bytesOfBase64 } from '../base64';
import { fromBridge, toBridge } from '../bridge';
import type { RawPicture, Reply, Request } from '../messages';

declare const ReactNativeWebView: { postMessage(text: string): void };

const embedded = (name: string) => bytesOfBase64(document.getElementById(name)?.textContent ?? '');

function jpegInBase64(pixels: Uint8Array, { width, height, quality }: RawPicture): string {
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  const image = new ImageData(new Uint8ClampedArray(pixels.buffer as ArrayBuffer), width, height);
  canvas.getContext('2d', { willReadFrequently: true })?.putImageData(image, 0, 0);
  const url = canvas.toDataURL('image/jpeg', quality / 100);
  // iOS limits the memory of all canvases together, and frees one only when it is made empty.
  canvas.width = 0;
  return url.slice(url.indexOf(',') + 1);
}

const worker = new Worker(URL.createObjectURL(new Blob([embedded('worker')], { type: 'text/javascript' })));
let latestId = 0;

worker.onmessage = ({ data }: MessageEvent<Reply>) => {
  const { picture, bytes } = data;
  ReactNativeWebView.postMessage(toBridge(data, picture && bytes && jpegInBase64(bytes, picture)));
};
worker.onerror = () => ReactNativeWebView.postMessage(toBridge({ id: latestId, failure: 'crashed' }));

// react-native-webview sends this event to the window on iOS and to the document on Android. Capturing gets both.
addEventListener(
  'message',
  ({ data }: MessageEvent<string>) => {
    const request = fromBridge<Request>(data);
    const bytes = request.asset ? embedded(request.asset) : request.bytes;
    latestId = request.id;
    worker.postMessage({ ...request, bytes }, bytes ? [bytes.buffer] : []);
  },
  { capture: true },
);
