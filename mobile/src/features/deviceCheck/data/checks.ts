import { equalBytes } from '@noble/ciphers/utils.js';
import { KEY_BYTES, NONCE_BYTES } from '@pdf-scanner-vault/protocol';
import { hex } from '@scure/base';
import { PagePipeline } from '@/features/scan';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { deviceKeyStore } from '@/infrastructure/crypto/deviceKeyStore';
import { devicePdfEngine } from '@/infrastructure/engine/deviceEngines';
import { pdfInMemory } from '@/infrastructure/engine/PdfEngine';
import { loadSkia } from '@/infrastructure/imaging/loadSkia';
import { pacer } from '@/infrastructure/imaging/pacing';
import { PAGE_QUALITY } from '@/infrastructure/imaging/pageImages';
import { readPhoto } from '@/infrastructure/imaging/readPhoto';
import { ShaderRunner } from '@/infrastructure/imaging/ShaderRunner';
import { withSkia } from '@/infrastructure/imaging/SkiaScope';
import type { Capture } from '@/infrastructure/imaging/types';
import { t } from '@/infrastructure/localization/translate';
import { drawnSizes } from '@/infrastructure/pdf/drawnSizes';
import { deviceFileStore } from '@/infrastructure/storage/deviceFileStore';

const SCRATCH_FILE = 'device-check';

/** Test case 14 of the GCM specification: a key, a nonce and 16 bytes of text that are all zeros. */
const SEALED_ZEROS = 'cea7403d4d606b6e074ec5d3baf39d18d0d1c8a799996bf0265b98b5d48ab919';

const PAGE = { width: 1024, height: 1024 };
/** Red grows to the right and green downwards, so that a swapped channel or a misplaced strip shows. */
const RAMPS = `half4 main(float2 at) { return half4(at.x / ${PAGE.width}, at.y / ${PAGE.height}, 0, 1); }`;
const JPEG_ERROR = 8;

function ensure(right: unknown): asserts right {
  if (!right) throw new Error(t('deviceCheck.wrongResult'));
}

/** A view that starts inside its buffer, as the app's own do. Native code can overlook that. */
function sample(length: number): Uint8Array {
  const buffer = new Uint8Array(length + 1).fill(7);
  buffer.set(cryptography.randomBytes(NONCE_BYTES));
  return buffer.subarray(1);
}

/** Only the ends are compared: without a JIT, comparing it all would take longer than the work that is timed. */
const sameSample = (a: Uint8Array, b: Uint8Array) =>
  a.length === b.length && equalBytes(a.subarray(0, 32), b.subarray(0, 32)) && a.at(-1) === b.at(-1);

export async function checkKeyStore(): Promise<void> {
  ensure(await deviceKeyStore.load());
}

export async function checkFiles(): Promise<void> {
  const written = sample(1e6);
  try {
    await deviceFileStore.write(SCRATCH_FILE, written);
    const read = await deviceFileStore.read(SCRATCH_FILE);
    ensure(read && sameSample(read, written));
  } finally {
    await deviceFileStore.remove(SCRATCH_FILE);
  }
}

export async function checkEncryption(): Promise<void> {
  const zeros = (length: number) => new Uint8Array(length);
  const key = await cryptography.importKey(zeros(KEY_BYTES));
  ensure(hex.encode(await key.seal(zeros(NONCE_BYTES), zeros(16), zeros(0))) === SEALED_ZEROS);
  const [nonce, text, bound] = [sample(NONCE_BYTES), sample(1e6), sample(16)];
  ensure(sameSample(await key.open(nonce, await key.seal(nonce, text, bound), bound), text));
}

/** A page of A4 that is red all over. PDFium finds its three objects without a table. */
const RED_PDF = `%PDF-1.4
1 0 obj <</Type /Catalog /Pages <</Type /Pages /Count 1 /Kids [2 0 R]>>>> endobj
2 0 obj <</Type /Page /MediaBox [0 0 595 842] /Contents 3 0 R>> endobj
3 0 obj <</Length 25>> stream
1 0 0 rg 0 0 595 842 re f
endstream endobj
trailer <</Root 1 0 R>>
%%EOF`;

export async function checkPdfEngine(): Promise<void> {
  const file = pdfInMemory('device check', new TextEncoder().encode(RED_PDF));
  const { jpeg } = await devicePdfEngine.draw(
    { file, index: 0 },
    drawnSizes({ width: 595, height: 842 }).full,
  );
  const { pixels } = await withSkia(await loadSkia(), (scope) =>
    scope.pixelsOf(scope.resize(scope.decode(jpeg), { width: 1, height: 1 })),
  );
  ensure(Number(pixels[0]) > 255 - JPEG_ERROR && Number(pixels[2]) < JPEG_ERROR);
}

// Kept, since their GPU surfaces are never given back.
let shaders: ShaderRunner | undefined;
const pipeline = new PagePipeline({ loadSkia, readPhoto });

export async function checkDrawing(): Promise<void> {
  const skia = await loadSkia();
  shaders ??= new ShaderRunner(skia);
  const drawn = await shaders.run({ source: RAMPS, uniforms: [], images: [], size: PAGE }, pacer());
  const { pixels } = await withSkia(skia, (scope) =>
    scope.pixelsOf(scope.decode(scope.encode(scope.imageOf(drawn), PAGE_QUALITY).jpeg)),
  );
  for (let y = 0; y < PAGE.height; y += 100) {
    const x = PAGE.width - 1 - y;
    const wanted = [x / PAGE.width, y / PAGE.height, 0];
    const at = (y * PAGE.width + x) * 4;
    ensure(
      wanted.every((share, channel) => Math.abs(share * 255 - Number(pixels[at + channel])) < JPEG_ERROR),
    );
  }
}

export async function checkPage(photo: Capture): Promise<void> {
  const { corners } = await pipeline.inspect(photo.screen);
  ensure(corners);
  const { full } = await pipeline.render(photo, { crop: corners, rotation: 0, filter: 'colour' });
  // The sheet has A4's shape, and the photo does not.
  ensure(Math.abs(full.height / full.width - Math.SQRT2) < 0.04);
}
