import { documentIdsOf, placesOf, type LinkSummary } from '@pdf-scanner-vault/protocol';
import { useState } from 'react';
import { SettingGroup, SettingLink, SettingRow, TextButton } from '@/components';
import { DocumentThumbnail, useDocument } from '@/features/vault/ui';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { pageRanges } from '../../domain/pageRanges';
import { hasEnded } from '../../domain/shares';
import { nameIn } from '../documents';
import { useSharing } from '../SharingContext';

const SHOWN_AT_FIRST = 5;

function DocumentRow({ link, documentId }: { link: LinkSummary; documentId: string }) {
  const document = useDocument(documentId);
  const own = link.chosen.filter((page) => page.documentId === documentId);
  const indexes = placesOf(own, useSharing().pages).map(({ index }) => index);
  const count = own.length;
  const blackOuts = own.flatMap((page) => page.blackOuts).length;
  const withheld = own.filter((page) => page.withheld).length;
  // Pages that have since left their document have no numbers.
  const isCounted = !document || indexes.includes(-1) || count === document.pageCount;
  const facts = [
    isCounted
      ? t('common.pages', { count })
      : t('sharing.link.somePages', { count, pages: pageRanges(indexes), total: document.pageCount }),
    blackOuts > 0 && t('sharing.link.blackOuts', { count: blackOuts }),
    withheld > 0 && t('sharing.link.withheld', { count: withheld }),
    !document && t('sharing.link.deleted'),
  ];
  return (
    <SettingRow
      icon={document ? <DocumentThumbnail documentId={documentId} /> : 'trash'}
      title={nameIn(link, documentId)}
      description={facts.filter(Boolean).join(' · ')}
    />
  );
}

/** The documents of a link, and the ways to change them while it is live. */
export function LinkContents({ link }: { link: LinkSummary }) {
  const navigation = useAppNavigation();
  const [all, setAll] = useState(false);
  const ids = documentIdsOf(link.chosen);
  const shown = all ? ids : ids.slice(0, SHOWN_AT_FIRST);
  const open = !hasEnded(link);
  return (
    <SettingGroup title={t(open ? 'sharing.link.contents' : 'sharing.link.lastContents')}>
      {shown.map((id) => (
        <DocumentRow key={id} link={link} documentId={id} />
      ))}
      {shown.length < ids.length && (
        <TextButton
          variant="ghost"
          title={t('sharing.link.allDocuments', { count: ids.length })}
          onPress={() => setAll(true)}
        />
      )}
      {open && (
        <SettingLink
          icon="add"
          title={t('sharing.change.add')}
          onPress={() => navigation.navigate('AddToLink', { linkId: link.id })}
        />
      )}
      {open && (
        <SettingLink
          icon="create"
          title={t('sharing.change.open')}
          onPress={() => navigation.navigate('ChangeLink', { linkId: link.id })}
        />
      )}
    </SettingGroup>
  );
}
