import type { ChosenPage, LinkSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { Notice, showToast, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { withheldPages } from '../../domain/shares';
import { BlackOutEditor } from '../blackOuts/BlackOutEditor';
import { useSharing } from '../SharingContext';

/** Leads to the edited pages that a link holds back, and releases them once their boxes are checked. */
export function WithheldNotice({ link }: { link: LinkSummary }) {
  const sharing = useSharing();
  const [checking, setChecking] = useState(false);
  const withheld = withheldPages(link);
  const release = useAction(async (checked: ChosenPage[]) => {
    const pages = link.chosen.map((page) => checked.find(({ pageId }) => pageId === page.pageId) ?? page);
    await sharing.command((host) => host.setPages(link.id, pages));
    setChecking(false);
    showToast(t('sharing.change.done'));
  });
  if (withheld.length === 0) return null;

  return (
    <Notice tone="warning" text={t('sharing.notices.withheld', { count: withheld.length })}>
      <TextButton compact variant="outline" title={t('blackOuts.check')} onPress={() => setChecking(true)} />
      {checking && (
        <BlackOutEditor pages={withheld} onDone={release.run} onCancel={() => setChecking(false)} />
      )}
    </Notice>
  );
}
