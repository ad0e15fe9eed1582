export {};

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    Connect: undefined;
    /** Opened from `Connect` only. */
    ScanFriend: { relay: string };
    Friend: { contactId: string };
    /** A document on the friend's phone. */
    FriendDocument: { contactId: string; documentId: string };
    ChooseDocuments: { contactId: string };
    ChooseFriends: { documentId: string; uncovered?: boolean };
  }
}
