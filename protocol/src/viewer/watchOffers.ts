import { createStore } from 'zustand/vanilla';
import { parseLink } from '../link/linkUrl';
import type { Platform } from '../platform';
import { clipText } from '../wire/fields';
import { drawTicket } from './TicketKeeper';
import { ViewerConnection } from './ViewerConnection';
import type { OffersSession, OffersState } from './viewerState';

export function watchOffers(theirLink: string, platform: Platform, ownName?: string): OffersSession {
  const link = parseLink(theirLink);
  const state = createStore<OffersState>(() => ({
    phase: typeof link === 'string' ? link : 'connecting',
    documents: [],
  }));
  const clear = (phase: OffersState['phase']) => state.setState({ phase, documents: [] });
  const connection =
    typeof link === 'string'
      ? undefined
      : new ViewerConnection(platform, link, {
          greeting: () => ({
            ticket: drawTicket(platform),
            browser: '',
            push: false,
            displayName: ownName && clipText(ownName),
          }),
          onMessage: (message) => {
            if (message.type !== 'offers') return;
            state.setState({
              phase: 'listed',
              documents: message.documents,
              displayName: message.displayName,
            });
          },
          onAway: clear,
          onEnd: clear,
        });
  return { state, wake: () => connection?.wake(), close: () => connection?.close() };
}
