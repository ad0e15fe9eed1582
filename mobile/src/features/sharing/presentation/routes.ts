import type { SharedContent } from '@pdf-scanner-vault/protocol';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    /** `likeLinkId` starts from that link's settings, and `uncovered` without the remembered black-outs. */
    NewLink: { documentIds: string[]; uncovered?: boolean; likeLinkId?: string };
    Link: { linkId: string; justCreated?: boolean };
    AddToLink: { linkId: string };
    /** `adding` are documents that the link does not have yet. */
    ChangeLink: { linkId: string; adding?: string[] };
    LinkPreview: SharedContent;
    /** Without `shareId` it starts a session. */
    QuickShare: { documentIds: string[]; uncovered?: boolean; shareId?: string };
  }
}
