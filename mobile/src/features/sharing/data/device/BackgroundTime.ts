/** Keeps the app running after it has left the screen, for as long as the system allows. */
export interface BackgroundTime {
  /** Call on every change, and about once a minute while `needed`. Never rejects. */
  update(now: { needed: boolean; inFront: boolean }): Promise<void>;
  /** Keeps the processor awake for a while. Otherwise it may sleep, and what arrives on a socket wakes it. */
  noteWork(): void;
}
