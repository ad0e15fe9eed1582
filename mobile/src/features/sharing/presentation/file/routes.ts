import type { SharedContent } from '@pdf-scanner-vault/protocol';
import type { FileOptions } from '../../domain/fileForm';

declare module '@/infrastructure/navigation/routes' {
  interface AppRoutes {
    /** `uncovered` starts without the remembered black-outs. */
    PrepareFile: { documentIds: string[]; uncovered?: boolean };
    FilePreview: { content: SharedContent; options: FileOptions };
  }
}
