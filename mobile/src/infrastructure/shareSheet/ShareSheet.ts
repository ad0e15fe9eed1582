export const FILE_TYPES = { ics: 'text/calendar', pdf: 'application/pdf', zip: 'application/zip' } as const;

export interface OutgoingFile {
  /** As the owner typed it, without an extension. */
  name: string;
  extension: keyof typeof FILE_TYPES;
  bytes: Uint8Array;
}

/** The system's share sheet. Closing it without a choice is no failure, and phones do not say which it was. */
export interface ShareSheet {
  sendFile(file: OutgoingFile): Promise<void>;
  /** Resolves to false in a browser that has no share sheet. */
  sendText(text: string): Promise<boolean>;
}
