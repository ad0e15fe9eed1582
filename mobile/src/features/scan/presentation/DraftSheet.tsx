import type { ComponentProps } from 'react';
import { Sheet } from '@/components';
import { DraftContext, useDraft } from './ScanContext';

/** A sheet is drawn at the app's root, where the scan is the draft. This one takes its screen's draft along. */
export function DraftSheet({ children, footer, ...sheet }: ComponentProps<typeof Sheet>) {
  const draft = useDraft();
  return (
    <Sheet {...sheet} footer={<DraftContext value={draft}>{footer}</DraftContext>}>
      <DraftContext value={draft}>{children}</DraftContext>
    </Sheet>
  );
}
