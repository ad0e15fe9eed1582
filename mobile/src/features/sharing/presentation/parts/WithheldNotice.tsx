import type { ChosenPage, ShareHost } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { Notice, TextButton, useAction } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { withheldPages } from '../../domain/shares';
import { BlackOutEditor } from '../blackOuts/BlackOutEditor';
import { useSharing } from '../SharingContext';

interface Props {
  pages: ChosenPage[];
  /** Gets all the pages, with none withheld any more. */
  onChecked: (host: ShareHost, pages: ChosenPage[]) => Promise<void>;
}

/** Leads to the edited pages that a share holds back, and releases them once their boxes are checked. */
export function WithheldNotice({ pages, onChecked }: Props) {
  const sharing = useSharing();
  const [checking, setChecking] = useState(false);
  const withheld = withheldPages(pages);
  const release = useAction(async (checked: ChosenPage[]) => {
    const released = pages.map((page) => checked.find(({ pageId }) => pageId === page.pageId) ?? page);
    await sharing.command((host) => onChecked(host, released));
    setChecking(false);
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
