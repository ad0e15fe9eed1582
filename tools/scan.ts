import { mkdir, writeFile } from 'node:fs/promises';
import { basename, join, parse, resolve } from 'node:path';
import { parseArgs } from 'node:util';

import { TEXT_LANGUAGES } from '@pdf-scanner-vault/engine';

import { FILTERS } from '@/features/scan/domain/pageEdits';
import { AppError } from '@/infrastructure/errors/AppError';
import { describeError } from '@/infrastructure/localization/translate';
import { plainText } from '@/infrastructure/text/pageText';

import { scanInThreads, type Scanned } from './scanning/inThreads';
import { isMeantAsPdf, pdfPages } from './scanning/pdfPages';
import { CommandReader } from './scanning/CommandReader';
import type { WrittenPage } from './scanning/writePdf';

const USAGE = `Usage: npm run -s scan -- --out DIR [--filter ${FILTERS.join('|')}] [--no-crop] [--corners-only] [--max-kb N] [--pdf-password P] [--password P] [--text [--language ${TEXT_LANGUAGES.join('|')}]] FILE...`;

/** npm runs scripts in the project's root, and says here where it was called from. */
const fromCaller = (path: string) => resolve(process.env.INIT_CWD ?? '.', path);
const messageOf = (error: unknown) =>
  error instanceof Error && !(error instanceof AppError) ? error.message : describeError(error);

function readOptions() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      out: { type: 'string' },
      filter: { type: 'string', default: 'colour' },
      'no-crop': { type: 'boolean', default: false },
      'corners-only': { type: 'boolean', default: false },
      'max-kb': { type: 'string' },
      'pdf-password': { type: 'string' },
      password: { type: 'string' },
      text: { type: 'boolean', default: false },
      language: { type: 'string', multiple: true },
    },
  });
  const filter = FILTERS.find((known) => known === values.filter);
  if (!filter) throw new Error(`There is no filter "${values.filter}".`);
  if (!values.out) throw new Error('Name a folder with --out.');
  if (positionals.length === 0) throw new Error('Name at least one photo or PDF.');
  const maxBytes = values['max-kb'] === undefined ? undefined : Number(values['max-kb']) * 1000;
  if (maxBytes !== undefined && !(maxBytes > 0)) throw new Error('--max-kb takes a number above 0.');
  const unknown = values.language?.find((asked) => !TEXT_LANGUAGES.some((known) => known === asked));
  if (unknown !== undefined) throw new Error(`There is no language "${unknown}".`);
  if (values.language && !values.text) throw new Error('--language goes with --text.');
  return {
    reader: values.text ? new CommandReader(values.language ?? []) : undefined,
    pdf: { maxBytes, password: values['pdf-password'] },
    password: values.password,
    out: fromCaller(values.out),
    filter,
    crop: !values['no-crop'],
    cornersOnly: values['corners-only'],
    photos: positionals.map(fromCaller),
  };
}

/** `a.png` and `a.webp` both ask for `a.jpg`. The second gets `a-2.jpg`. */
function claim(taken: Set<string>, stem: string, extension: string): string {
  let name = stem + extension;
  for (let copy = 2; taken.has(name.toLowerCase()); copy++) name = `${stem}-${copy}${extension}`;
  taken.add(name.toLowerCase());
  return name;
}

async function scan({ out, pdf, password, reader, ...job }: ReturnType<typeof readOptions>): Promise<void> {
  const { photos } = job;
  const corners = new Map<string, number[][] | null>();
  const pages: WrittenPage[] = [];
  const [photoNames, pageNames] = [new Set<string>(), new Set<string>()];

  /** `suffix` tells the pages of one file apart. */
  async function keep(path: string, suffix: string, scanned: Scanned): Promise<void> {
    const { corners: found, flaws, page, ownText } = scanned;
    const { name, ext, base } = parse(path);
    const stem = name + suffix;
    corners.set(
      claim(photoNames, stem, ext),
      found?.map(({ x, y }) => [x, y].map((value) => Math.round(value * 10) / 10)) ?? null,
    );
    if (!page) return;

    const file = join(out, claim(pageNames, stem, '.jpg'));
    if (photos.includes(file))
      throw new Error(`Its page would overwrite the photo ${file}. Choose another --out folder.`);
    const read = await reader?.read(page, ownText);
    const { jpeg, width, height } = read?.picture ?? page;
    await writeFile(file, jpeg);
    if (read) await writeFile(file.replace(/jpg$/, 'txt'), `${plainText(read.lines)}\n`);
    pages.push({ file, width, height, lines: read?.lines });
    const hint = flaws.length > 0 ? ` (may be hard to read: ${flaws.join(', ')})` : '';
    console.log(`${base}: ${basename(file)}, ${width}x${height}${hint}`);
  }

  await mkdir(out, { recursive: true });
  const pdfs = new Set<string>();
  for (const path of photos) if (await isMeantAsPdf(path)) pdfs.add(path);
  const resultOf = scanInThreads({ ...job, photos: photos.filter((path) => !pdfs.has(path)) });
  // Loaded only now, while the threads work.
  const { writePdf } = await import('./scanning/writePdf');
  let photosTaken = 0;
  for (const path of photos) {
    try {
      if (pdfs.has(path)) {
        let number = 0;
        for await (const page of pdfPages(path, password)) await keep(path, `.p${++number}`, page);
        continue;
      }
      const scanned = await resultOf(photosTaken++);
      for (const [at, page] of scanned.entries())
        await keep(path, scanned.length > 1 ? `.p${at + 1}` : '', page);
    } catch (error) {
      const detail =
        error instanceof AppError && error.cause instanceof Error
          ? ` (${error.cause.message.trim().split('\n').at(-1)})`
          : '';
      console.error(`Skipped ${path}: ${messageOf(error)}${detail}`);
      process.exitCode = 1;
    }
  }

  await writeFile(join(out, 'corners.json'), `${JSON.stringify(Object.fromEntries(corners))}\n`);
  if (pages.length > 0) await writePdf(join(out, 'scan.pdf'), pages, pdf);
}

async function main(): Promise<void> {
  let options;
  try {
    options = readOptions();
  } catch (error) {
    console.error(`${messageOf(error)}\n${USAGE}`);
    process.exit(2);
  }
  await scan(options).finally(() => options.reader?.close());
}

main().catch((error: unknown) => {
  console.error(messageOf(error));
  process.exitCode = 1;
});
