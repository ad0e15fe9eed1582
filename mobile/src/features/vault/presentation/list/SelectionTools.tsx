import { use, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card, ToolButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { space } from '@/infrastructure/theme';
import type { Document } from '../../domain/model';
import { useDelete } from '../bin/useDelete';
import { Neighbours } from '../Neighbours';
import { MergeSheet } from '../sheets/MergeSheet';
import { MoveSheet } from '../sheets/MoveSheet';

export interface ToolsProps {
  /** In the order that they were selected in. */
  documents: Document[];
  onDone: () => void;
}

export function SelectionTools({ documents, onDone }: ToolsProps) {
  const { ShareSheet } = use(Neighbours);
  const [sheet, setSheet] = useState<'share' | 'move' | 'merge' | null>(null);
  const close = () => setSheet(null);
  const deleting = useDelete(documents, onDone);
  return (
    <Card flush>
      <View style={styles.tools}>
        <ToolButton
          icon="share-outline"
          title={t('vault.document.share')}
          onPress={() => setSheet('share')}
        />
        <ToolButton
          icon="folder-open-outline"
          title={t('vault.document.move')}
          onPress={() => setSheet('move')}
        />
        <ToolButton
          icon="copy-outline"
          title={t('organise.merge.action')}
          disabled={documents.length < 2}
          onPress={() => setSheet('merge')}
        />
        <ToolButton
          icon="trash-outline"
          title={t('common.delete')}
          disabled={deleting.busy}
          onPress={deleting.run}
        />
      </View>
      {sheet === 'share' && <ShareSheet documentIds={documents.map(({ id }) => id)} onClose={close} />}
      {sheet === 'move' && <MoveSheet documents={documents} onMoved={onDone} onClose={close} />}
      {sheet === 'merge' && <MergeSheet documents={documents} onMerged={onDone} onClose={close} />}
      {deleting.question}
    </Card>
  );
}

const styles = StyleSheet.create({ tools: { flexDirection: 'row', padding: space.s } });
