import { Card, Row } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { hasUnsavedWork } from '../../data/DraftStorage';
import { discardEditQuestion, KeepOrDiscard } from '../KeepOrDiscard';
import { PageTile } from '../PageTile';
import { useDraftState } from '../ScanContext';
import { LeftoverPagesCard } from './LeftoverPagesCard';
import { useEditedDocument } from './useEditedDocument';

interface Props {
  /** Without it, the edit is opened on top of this screen. */
  onResume?: (documentId: string) => void;
}

/** An edit that was cut short. It needs the edit as its draft, and renders nothing while there is none. */
export function WaitingEditCard({ onResume }: Props) {
  const navigation = useAppNavigation();
  const document = useEditedDocument();
  const unsaved = useDraftState(hasUnsavedWork);
  const first = useDraftState(({ pages }) => pages[0]);
  if (!unsaved) return null;
  if (!document) return <LeftoverPagesCard />;
  const resume = onResume ?? ((documentId: string) => navigation.navigate('EditDocument', { documentId }));

  return (
    <Card>
      <Row
        leading={<PageTile page={first} width={48} />}
        title={t('edit.waiting.title')}
        description={t('edit.waiting.text', { name: document.name })}
      />
      <KeepOrDiscard compact onKeep={() => resume(document.id)} question={discardEditQuestion()} />
    </Card>
  );
}
