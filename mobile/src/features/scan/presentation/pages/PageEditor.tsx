import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ButtonRow,
  ConfirmSheet,
  IconButton,
  Loading,
  ScreenFrame,
  ScreenMessage,
  TextButton,
  ToolButton,
} from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { column, space } from '@/infrastructure/theme';
import { pageTotal } from '../../data/DraftStorage';
import type { DraftPage } from '../../domain/draft';
import { DarkStage } from '../DarkStage';
import { PageHint } from '../PageHint';
import { PageRail } from '../PageRail';
import { useDraft, useDraftState, useFinishingFrom } from '../ScanContext';
import { EditorTools } from './EditorTools';
import { FilterPanel } from './FilterPanel';
import { PagePreview } from './PagePreview';

interface Props extends AppScreenProps<'ScanPages'> {
  subtitle?: string;
  /** In the header, before Delete. */
  actions?: ReactNode;
  /** With the position of the page on show. */
  onAddPage: (index: number) => void;
  onDone: () => void;
}

/** One page of a scan or an edit, with its tools. */
export function PageEditor({ navigation, route, subtitle, actions, onAddPage, onDone }: Props) {
  const draft = useDraft();
  const pages = useDraftState((state) => state.pages);
  const total = useDraftState(pageTotal);
  const isOnlySavedPage = useDraftState(({ editing }) => editing !== null) && pages.length === 1;
  const index = Math.max(0, Math.min(route.params.index, pages.length - 1));
  const page = pages[index];
  useFinishingFrom(route.params.saving ? 0 : index);
  const [filtering, setFiltering] = useState(false);
  const [deleting, setDeleting] = useState<DraftPage>();
  const show = (wanted: number) => navigation.setParams({ index: wanted });

  return (
    <DarkStage>
      <ScreenFrame
        title={page ? t('common.pageOf', { page: index + 1, total: pages.length }) : t('scan.editor.title')}
        subtitle={subtitle}
        onBack={navigation.goBack}
        actions={
          <>
            {actions}
            {page && !isOnlySavedPage && (
              <IconButton
                icon="trash-outline"
                label={t('scan.editor.deletePage')}
                onPress={() => setDeleting(page)}
              />
            )}
          </>
        }
        footer={
          <ButtonRow>
            <TextButton
              variant="outline"
              icon="add"
              title={t('scan.editor.addPage')}
              onPress={() => onAddPage(index)}
            />
            {total > 0 && <TextButton title={t('common.done')} onPress={onDone} />}
          </ButtonRow>
        }
      >
        {total === 0 ? (
          <ScreenMessage icon="scan" title={t('scan.editor.emptyTitle')} text={t('scan.editor.emptyText')} />
        ) : (
          <View style={styles.editor}>
            {page ? (
              <PagePreview
                key={page.id}
                page={page}
                behindSheet={route.params.saving}
                onSwipe={(step) => show(index + step)}
              />
            ) : (
              <Loading />
            )}
            {page && !filtering && <PageHint page={page} />}
            {page && filtering ? (
              <FilterPanel page={page} />
            ) : (
              total > 1 && (
                <View style={styles.order}>
                  <View style={styles.rail}>
                    <PageRail tileWidth={48} chosen={index} onPress={show} />
                  </View>
                  <View style={styles.reorder}>
                    <ToolButton
                      icon="grid-outline"
                      title={t('scan.editor.reorder')}
                      disabled={!page}
                      onPress={() => page && navigation.navigate('ScanReorder', { id: page.id })}
                    />
                  </View>
                </View>
              )
            )}
            <EditorTools page={page} filtering={filtering} onFiltering={setFiltering} />
          </View>
        )}
      </ScreenFrame>
      {deleting && (
        <ConfirmSheet
          title={t('scan.editor.deleteTitle', { page: deleting.index + 1 })}
          text={t('scan.editor.deleteText')}
          confirmTitle={t('common.delete')}
          onConfirm={() => draft.remove(deleting.id).then(() => total === 1 && navigation.goBack())}
          onClose={() => setDeleting(undefined)}
        />
      )}
    </DarkStage>
  );
}

const styles = StyleSheet.create({
  editor: { ...column, flex: 1, gap: space.m, paddingHorizontal: space.l },
  order: { flexDirection: 'row', gap: space.xs },
  rail: { flex: 1 },
  reorder: { width: 60 },
});
