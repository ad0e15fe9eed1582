import { use, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { AppText, Icon, ListCard, Touchable } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useTheme } from '@/infrastructure/theme';
import type { Document } from '../../domain/model';
import { PageThumbnail } from '../parts/PageImage';
import { SelectionContext } from './selection';

interface Props {
  document: Document;
  place?: string;
  /** Follows the number of pages. */
  when: string;
  /** What the children say, for screen readers. */
  status?: string;
  menu: ReactNode;
  onOpen: () => void;
  children?: ReactNode;
}

/** A long press selects it. While its list is selecting, so does a tap, and a tick box replaces the menu. */
export function DocumentCard({ document, place, when, status, menu, onOpen, children }: Props) {
  const { colors } = useTheme();
  const selection = use(SelectionContext);
  const selected = selection?.ids.has(document.id) ?? false;
  const toggle = () => selection?.toggle(document.id);
  const facts = `${t('common.pages', { count: document.pageCount })} · ${when}`;
  const tickBox = (
    <Touchable
      role="checkbox"
      aria-checked={selected}
      label={t('organise.selection.document', { name: document.name })}
      onPress={toggle}
      style={styles.tickBox}
    >
      <Icon
        name={selected ? 'checkmark-circle' : 'ellipse-outline'}
        size={26}
        color={selected ? colors.primary : colors.textSecondary}
      />
    </Touchable>
  );
  return (
    <ListCard
      title={document.name}
      description={facts}
      label={[document.name, place, facts, status].filter(Boolean).join(', ')}
      leading={<PageThumbnail pageId={document.pageIds[0]} />}
      action={selection?.active ? tickBox : menu}
      selected={selected}
      onPress={selection?.active ? toggle : onOpen}
      onLongPress={toggle}
    >
      {place ? (
        <AppText variant="detail" tone="secondary" numberOfLines={1}>
          {place}
        </AppText>
      ) : null}
      {children}
    </ListCard>
  );
}

const styles = StyleSheet.create({ tickBox: { alignItems: 'center', justifyContent: 'center' } });
