import type { Program, Reply, Request } from '@pdf-scanner-vault/engine';

export interface EngineEvents {
  /** Any pixels in it are a JPEG by now. */
  onReply(reply: Reply): void;
  onDeath(): void;
}

export interface RunningProgram {
  send(request: Request): void;
  stop(): void;
}

/** Runs a program off the app's thread: in a hidden web view on phones, a Worker in the browser, a thread under Node. */
export type EngineHost = (program: Program, events: EngineEvents) => RunningProgram;
