import type { Program } from '@pdf-scanner-vault/engine';
import { Asset } from 'expo-asset';
import { createStore } from 'zustand/vanilla';
import pdfPage from '../../../generated/pdf.html';
import textPage from '../../../generated/text.html';
import { bridgedProgram, type BridgedProgram } from './bridgedProgram';
import type { EngineHost } from './EngineHost';

/** Built by Metro's configuration, and bundled with the app. */
const PAGES: Record<Program, number> = { pdf: pdfPage, text: textPage };

export interface WantedView {
  key: number;
  uri: string;
  bridge: BridgedProgram;
  onDeath(): void;
}

/** The web views that `EngineViews` is to keep mounted. */
export const wantedViews = createStore<{ views: WantedView[] }>(() => ({ views: [] }));
let lastKey = 0;

export const deviceEngineHost: EngineHost = (program, events) => {
  const [key, bridge] = [++lastKey, bridgedProgram(events)];
  const { onDeath } = events;
  let isStopped = false;
  // In a release this only finds the file in the app's bundle, or on Android copies it out to the cache.
  Asset.fromModule(PAGES[program])
    .downloadAsync()
    .then(({ localUri: uri }) => {
      if (!uri) return onDeath();
      if (!isStopped)
        wantedViews.setState(({ views }) => ({ views: [...views, { key, uri, bridge, onDeath }] }));
    }, onDeath);
  return {
    send: bridge.send,
    stop() {
      isStopped = true;
      wantedViews.setState(({ views }) => ({ views: views.filter((view) => view.key !== key) }));
    },
  };
};
