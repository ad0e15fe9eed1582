import { use, useState } from 'react';
import { AppText, Field, IconButton, Notice, Row, showToast } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document } from '../../domain/model';
import { documentNameSchema } from '../../domain/names';
import { formatPlace } from '../format';
import { Neighbours } from '../Neighbours';
import { ImportedFileNotice } from '../parts/ImportedFileNotice';
import { PageThumbnail } from '../parts/PageImage';
import { useCollection, useFolder, useVault } from '../VaultContext';
import { NameSheet } from './NameSheet';

interface Props {
  documents: Document[];
  onMerged: () => void;
  onClose: () => void;
}

export function MergeSheet({ documents, onMerged, onClose }: Props) {
  const vault = useVault();
  const { anyShared } = use(Neighbours);
  const [order, setOrder] = useState(documents);
  const [first] = order;
  const place = formatPlace(useCollection(first?.collectionId), useFolder(first?.folderId));
  const ids = order.map(({ id }) => id);
  const moveUp = (document: Document, position: number) => {
    const others = order.filter((other) => other !== document);
    setOrder([...others.slice(0, position - 1), document, ...others.slice(position - 1)]);
  };

  return (
    <NameSheet
      title={t('organise.merge.title', { count: order.length })}
      action={t('organise.merge.action')}
      rule={documentNameSchema}
      name={first?.name}
      onSubmit={async (typed) => {
        const { name } = await vault.mergeDocuments(ids, typed);
        showToast(t('organise.merge.done', { name }));
        onMerged();
      }}
      onClose={onClose}
    >
      {anyShared(ids.slice(1)) && <Notice tone="warning" text={t('organise.merge.shared')} />}
      <ImportedFileNotice documents={documents} before="changing" />
      <Field label={t('organise.merge.order')}>
        {order.map((document, position) => (
          <Row
            key={document.id}
            title={document.name}
            description={t('common.pages', { count: document.pageCount })}
            leading={<PageThumbnail pageId={document.pageIds[0]} />}
            trailing={
              position > 0 && (
                <IconButton
                  filled
                  icon="arrow-up"
                  label={t('organise.merge.earlier', { name: document.name })}
                  onPress={() => moveUp(document, position)}
                />
              )
            }
          />
        ))}
      </Field>
      <AppText variant="detail" tone="secondary">
        {t('organise.merge.place', { place })}
      </AppText>
    </NameSheet>
  );
}
