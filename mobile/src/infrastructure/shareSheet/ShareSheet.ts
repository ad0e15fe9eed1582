export const FILE_TYPES = {
  ics: 'text/calendar',
  pdf: 'application/pdf',
  jpg: 'image/jpeg',
  zip: 'application/zip',
} as const;

export interface OutgoingFile {
  /** As the owner typed it, without an extension. */
  name: string;
  extension: keyof typeof FILE_TYPES;
  bytes: Uint8Array;
}

/** The system's share sheet. Closing it without a choice is no failure, and phones do not say which it was. */
export interface ShareSheet {
  /** Several, of one type, go in one sheet. */
  sendFile(...files: OutgoingFile[]): Promise<void>;
  /** Resolves to false in a browser that has no share sheet. */
  sendText(text: string): Promise<boolean>;
}
