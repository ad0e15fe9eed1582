import type { ByeReason, RelayToPhone } from '@pdf-scanner-vault/protocol';
import type { Allowance } from '../guards/AddressLimits';
import type { Room, Session } from './Room';

// What a session needs of the two kinds of socket that it joins.

interface End {
  readonly route: number;
  readonly allowance: Allowance;
  readonly isOpen: boolean;
  bye(reason: ByeReason, retryAfterMs?: number): void;
}

export interface PhoneEnd extends End {
  /** By token. */
  readonly rooms: Map<string, Room>;
  readonly viewers: Map<number, ViewerEnd>;
  readonly version: number;
  readonly isCrowded: boolean;
  send(frame: RelayToPhone): void;
  forward(frame: Buffer): void;
  nextViewerId(): number;
  adjustPace(): void;
}

export interface ViewerEnd extends End {
  room: Room | undefined;
  waitingSince: number | undefined;
  byCode: { typed: true; guessing?: true } | undefined;
  readonly browser: string;
  /** Lets it wait for the phone. */
  park(): void;
  attach(token: string, session: Session): void;
  dismiss(reason: ByeReason): void;
  takeSeat(): void;
  forward(frame: Buffer): void;
}
