import {
  TICKET_IDLE_MS,
  type Activity,
  type ChosenPage,
  type ContactSummary,
  type HostState,
  type LinkSummary,
  type QuickShareSummary,
} from '@pdf-scanner-vault/protocol';

/** An offer never expires, so it keeps the phone reachable only while the friend is being told of it, or reads. */
const FRESH_OFFER_MS = 30 * 60_000;

/** A locked or used-up link has not ended: people may still be reading, and a new PIN unlocks it. */
export const hasEnded = ({ status }: LinkSummary): boolean => status === 'expired' || status === 'revoked';

export const withheldPages = (chosen: ChosenPage[]): ChosenPage[] =>
  chosen.filter(({ withheld }) => withheld);

/** What the owner should know of a link, beyond its status. */
export function alertOf(link: LinkSummary): 'cannotSave' | 'withheld' | 'waiting' | undefined {
  if (link.cannotSave && !hasEnded(link)) return 'cannotSave';
  if (withheldPages(link.chosen).length > 0 && !hasEnded(link)) return 'withheld';
  return link.waitedAt === null ? undefined : 'waiting';
}

export const isRunning = ({ status }: QuickShareSummary): boolean =>
  status === 'starting' || status === 'live';

/** The running Quick Shares that show any of these documents. */
export const quickSharesOf = ({ quickShares }: HostState, documentIds: string[]): QuickShareSummary[] =>
  quickShares.filter(
    (share) => isRunning(share) && share.chosen.some(({ documentId }) => documentIds.includes(documentId)),
  );

function hasReaders({ viewerCount, activity }: LinkSummary, now: number): boolean {
  const mayComeBack = ({ view, at, lastAt = at }: Activity) =>
    view !== undefined && now - lastAt < TICKET_IDLE_MS;
  return viewerCount > 0 || activity.some(mayComeBack);
}

/** Whether anyone could be shown a page now, which is worth the battery that staying reachable takes. */
export function needsServing({ links, quickShares, contacts }: HostState, now: number): boolean {
  const isServed = (link: LinkSummary) =>
    link.status === 'locked' || link.status === 'limit_reached' ? hasReaders(link, now) : !hasEnded(link);
  const isAwaited = ({ viewerCount, offeredAt }: ContactSummary['offers'][number]) =>
    viewerCount > 0 || now - offeredAt < FRESH_OFFER_MS;
  return (
    links.some(isServed) ||
    quickShares.some(isRunning) ||
    contacts.some(({ offers }) => offers.some(isAwaited))
  );
}
