import { isDeepStrictEqual } from 'node:util';
import {
  documentIdsOf,
  LINK_LIFETIMES_MS,
  type BlackOut,
  type LinkSummary,
  type SharedPage,
} from '@pdf-scanner-vault/protocol';
import { wholeDocuments, type Sharing } from '@/features/sharing';
import type { Document, Vault } from '@/features/vault';
import { documentIdFor, importJpegs } from './importJpegs';
import { USAGE, type Arguments } from './readArguments';
import { widenedBox } from './widenedBox';

async function withBlackOuts(
  vault: Vault,
  pages: SharedPage[],
  { blackOuts, documents }: Arguments,
): Promise<SharedPage[]> {
  const beyond = blackOuts.find(({ position }) => position >= pages.length);
  if (beyond)
    throw new Error(`--hide: there is no page ${beyond.position + 1}. The last is ${pages.length}.`);
  const paths = documents.flatMap((document) => document.paths);
  return Promise.all(
    pages.map(async (page, index) => {
      const path = paths[index];
      const boxes = blackOuts
        .filter(({ position }) => position === index)
        .map(async ({ box }) => (path ? widenedBox(box, path, await vault.pages.details(page.pageId)) : box));
      return { ...page, blackOuts: await Promise.all(boxes) };
    }),
  );
}

const covers = (outer: BlackOut, inner: BlackOut) =>
  outer.x <= inner.x &&
  outer.y <= inner.y &&
  outer.x + outer.width >= inner.x + inner.width &&
  outer.y + outer.height >= inner.y + inner.height;

/** A box that was asked for and is not there would show what the caller means to hide, so that is refused. */
async function checkAgainst(link: LinkSummary, { documents, blackOuts, pin }: Arguments): Promise<void> {
  const isPainted = ({ position, box }: Arguments['blackOuts'][number]) =>
    link.pages[position]?.blackOuts.some((other) => covers(other, box));
  if (!blackOuts.every(isPainted))
    throw new Error('This folder’s link was made without these black-outs. Give another --state.');
  const ids = await Promise.all(documents.map(({ name, paths }, order) => documentIdFor(name, paths, order)));
  if (link.pin !== pin || (ids.length > 0 && !isDeepStrictEqual(ids, documentIdsOf(link.pages))))
    console.error('This link keeps the PIN and the pages that it was made with.');
}

/** A folder's link is served again until it expires, as it was made. */
export async function shareFor(sharing: Sharing, vault: Vault, given: Arguments) {
  const { relay, pin } = given;
  const host = await sharing.start();
  const link = pin && host.state.getState().links.find(({ expiresAt }) => expiresAt > Date.now());
  if (link) {
    await checkAgainst(link, given);
    return link;
  }
  const documents: Document[] = given.documents.length > 0 ? [] : vault.store.getState().documents.slice(-1);
  for (const [order, { name, paths }] of given.documents.entries())
    documents.push(await importJpegs(vault, name, paths, order));
  if (documents.length === 0) throw new Error(USAGE);
  const pages = await withBlackOuts(vault, wholeDocuments(documents), given);
  return pin
    ? sharing.createLink({ relay, pages, pin, lifetimeMs: LINK_LIFETIMES_MS.day })
    : sharing.command(() => host.startQuickShare({ relay, pages }));
}
