import { readdirSync, readFileSync, statSync } from 'node:fs';
import type { IncomingMessage, ServerResponse } from 'node:http';
import { join, sep } from 'node:path';
import { lookup } from 'mrmime';
import Negotiator from 'negotiator';

const SUFFIXES: Record<string, string> = { br: '.br', gzip: '.gz', identity: '' };

/** Tells whether it had a file for that path. */
export type FileServer = (path: string, request: IncomingMessage, response: ServerResponse) => boolean;

function readAll(folder: string): Map<string, Buffer> {
  const names = readdirSync(folder, { recursive: true, encoding: 'utf8' });
  return new Map(
    names
      .filter((name) => statSync(join(folder, name)).isFile())
      .map((name) => [`/${name.replaceAll(sep, '/')}`, readFileSync(join(folder, name))]),
  );
}

/** Reads the built viewer once. It is small, and then no request can reach the disk. */
export function viewerFiles(folder: string): FileServer {
  const files = readAll(folder);
  const languages = [
    'en',
    ...[...files.keys()].flatMap((name) => /^\/index\.(\w+)\.html$/.exec(name)?.[1] ?? []),
  ];
  const pageFor = (wishes: Negotiator) => {
    const language = wishes.language(languages) ?? 'en';
    return language === 'en' ? '/index.html' : `/index.${language}.html`;
  };
  return (path, request, response) => {
    const wishes = new Negotiator(request);
    const name = path === '/' || path.startsWith('/s/') ? pageFor(wishes) : path;
    if (!files.has(name)) return false;

    const accepted = wishes.encodings(Object.keys(SUFFIXES));
    const isOffered = (encoding: string) =>
      accepted.includes(encoding) && files.has(name + SUFFIXES[encoding]);
    const encoding = Object.keys(SUFFIXES).find(isOffered) ?? 'identity';
    const type = lookup(name) ?? 'application/octet-stream';
    response.setHeader('Content-Type', type.startsWith('text/') ? `${type}; charset=utf-8` : type);
    response.setHeader('Vary', 'Accept-Encoding, Accept-Language');
    if (encoding !== 'identity') response.setHeader('Content-Encoding', encoding);
    response.end(files.get(name + SUFFIXES[encoding]));
    return true;
  };
}
