export type ShareErrorCode =
  | 'invalid_pin'
  | 'invalid_settings'
  | 'too_much_shared'
  /** A chosen page was edited or deleted meanwhile. */
  | 'pages_changed'
  | 'too_many_links'
  | 'too_many_contacts'
  | 'too_many_offers'
  /** The link has ended, or the link or contact is gone. */
  | 'ended'
  | 'invite_foreign'
  | 'invite_own'
  | 'invite_expired'
  | 'invite_used'
  | 'friend_offline'
  /** The other phone could not store the contact. */
  | 'pairing_refused'
  | 'relay_unreachable'
  | 'unsupported_version';

/** A refusal by the sharing rules. A failure of the link store is passed on as the store threw it. */
export class ShareError extends Error {
  override readonly name = 'ShareError';

  constructor(readonly code: ShareErrorCode) {
    super(code);
  }
}
