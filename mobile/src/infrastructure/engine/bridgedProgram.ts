import { fromBridge, toBridge, type Reply, type Request } from '@pdf-scanner-vault/engine';
import type { EngineEvents } from './EngineHost';

/** The app's end of a web view's bridge. Requests wait until the page has loaded. */
export function bridgedProgram({ onReply }: EngineEvents) {
  let post: ((text: string) => void) | undefined;
  const waiting: string[] = [];
  return {
    send(request: Request): void {
      if (post) post(toBridge(request));
      else waiting.push(toBridge(request));
    },
    loaded(postMessage: (text: string) => void): void {
      post = postMessage;
      for (const text of waiting.splice(0)) post(text);
    },
    received: (text: string): void => onReply(fromBridge<Reply>(text)),
  };
}

export type BridgedProgram = ReturnType<typeof bridgedProgram>;
