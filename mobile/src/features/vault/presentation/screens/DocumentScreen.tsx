import { useState, type ReactNode } from 'react';
import { AppText, ButtonRow, Notice, Screen, TextButton } from '@/components';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { DocumentDetails } from '../details/DocumentDetails';
import { PageStrip } from '../parts/PageStrip';
import { DocumentMenu } from '../sheets/DocumentMenu';
import { useLeaveWhenGone } from '../useLeaveWhenGone';
import { useDocument } from '../VaultContext';

/** `children` go under the details: the document's links. */
export function DocumentScreen({
  navigation,
  route,
  children,
}: AppScreenProps<'Document'> & { children?: ReactNode }) {
  const { documentId } = route.params;
  const document = useDocument(documentId);
  const [failure, setFailure] = useState<unknown>();
  useLeaveWhenGone(document);
  if (!document) return null;

  return (
    <Screen
      title={document.name}
      subtitle={t('common.pages', { count: document.pageCount })}
      onBack={navigation.goBack}
      actions={<DocumentMenu document={document} />}
      footer={
        <ButtonRow>
          <TextButton
            variant="outline"
            title={t('vault.document.edit')}
            onPress={() => navigation.navigate('EditDocument', { documentId })}
          />
          <TextButton
            icon="share-outline"
            title={t('vault.document.share')}
            onPress={() => navigation.setParams({ sharing: true })}
          />
        </ButtonRow>
      }
    >
      {failure !== undefined && (
        <Notice tone="danger" text={describeError(failure)}>
          {hasCode(failure, 'documentDamaged') && (
            <AppText variant="small">{t('vault.document.repair')}</AppText>
          )}
        </Notice>
      )}
      <PageStrip
        document={document}
        onOpen={(index) => navigation.navigate('Reader', { documentId, index })}
        onError={setFailure}
      />
      <DocumentDetails document={document} />
      {children}
    </Screen>
  );
}
