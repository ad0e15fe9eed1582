import type { Clock } from '@pdf-scanner-vault/protocol';
import { Deadline } from './Deadline';

/** Forgets each entry at its own time, and the oldest one when it is full. */
export class ExpiringMap<Value> {
  private readonly entries = new Map<string, { value: Value; expiry: Deadline }>();

  constructor(
    private readonly clock: Clock,
    private readonly maxSize: number,
  ) {}

  get size(): number {
    return this.entries.size;
  }

  has(key: string): boolean {
    return this.entries.has(key);
  }

  get(key: string): Value | undefined {
    return this.entries.get(key)?.value;
  }

  set(key: string, value: Value, expiresAt: number): void {
    this.take(key);
    if (this.entries.size >= this.maxSize) {
      const [oldest = key] = this.entries.keys();
      this.take(oldest);
    }
    const expiry = new Deadline(this.clock, () => this.entries.delete(key));
    expiry.set(expiresAt);
    this.entries.set(key, { value, expiry });
  }

  /** Removes the entry and returns its value. */
  take(key: string): Value | undefined {
    const entry = this.entries.get(key);
    entry?.expiry.clear();
    this.entries.delete(key);
    return entry?.value;
  }

  clear(): void {
    for (const key of this.entries.keys()) this.take(key);
  }
}
