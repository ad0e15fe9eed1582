import { useIsFocused } from '@react-navigation/native';
import {
  use,
  useEffect,
  useRef,
  useState,
  type ComponentProps,
  type ComponentType,
  type ReactElement,
} from 'react';
import type { FlatList } from 'react-native';
import { ListScreen, SectionTitle, TextButton, useDismissKey } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { Document } from '../../domain/model';
import { BinItem } from '../bin/BinItem';
import { Neighbours } from '../Neighbours';
import type { RowOf, VaultRow } from '../rows';
import { useVaultState } from '../VaultContext';
import { DocumentItem } from './DocumentItem';
import { CollectionItem, FolderItem } from './GroupItems';
import { SelectionContext } from './selection';
import { SelectionTools, type ToolsProps } from './SelectionTools';

interface Props extends Omit<ComponentProps<typeof ListScreen>, 'list'> {
  rows: VaultRow[];
  above?: ReactElement | null;
  below?: ReactElement | null;
  empty?: ReactElement | null;
  /** The list returns to its top when this changes. */
  topic?: string;
  /** What can be selected, where that is not the vault's documents. */
  source?: Document[];
  Tools?: ComponentType<ToolsProps>;
  /** For a list that is only there to select from. */
  alwaysSelecting?: boolean;
}

function InTextItem({ match }: RowOf<'inText'>) {
  const { MatchItem } = use(Neighbours);
  return <MatchItem {...match} />;
}

function renderItem({ item: { key, ...row } }: { item: VaultRow }) {
  switch (row.kind) {
    case 'title':
      return <SectionTitle title={row.title} />;
    case 'collection':
      return <CollectionItem {...row} />;
    case 'folder':
      return <FolderItem {...row} />;
    case 'document':
      return <DocumentItem {...row} />;
    case 'inText':
      return <InTextItem {...row} />;
    case 'binned':
      return <BinItem {...row} />;
  }
}

/** Any of the vault's lists. While documents are selected, its header counts them and its footer acts on them. */
export function VaultListScreen({
  rows,
  above,
  below,
  empty,
  topic,
  source,
  Tools = SelectionTools,
  alwaysSelecting = false,
  ...frame
}: Props) {
  const inVault = useVaultState((state) => state.documents);
  // In the order of tapping. They stay selected when a search moves on, so that several searches can gather them.
  const [tapped, setTapped] = useState<string[]>([]);
  const byId = new Map(
    tapped.length > 0 ? (source ?? inVault).map((document) => [document.id, document]) : [],
  );
  const selected = tapped.flatMap((id) => byId.get(id) ?? []);
  const ids = new Set(selected.map(({ id }) => id));
  const active = alwaysSelecting || ids.size > 0;
  const clear = () => setTapped([]);
  const toggle = (id: string) =>
    setTapped(ids.has(id) ? [...ids].filter((other) => other !== id) : [...ids, id]);
  useDismissKey(useIsFocused() && ids.size > 0, clear);

  const list = useRef<FlatList<VaultRow>>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [topic]);

  const listed = active ? rows.flatMap((row) => ('document' in row ? row.document.id : [])) : [];
  const whileSelecting = {
    title: t('organise.selection.count', { count: ids.size }),
    subtitle: frame.title,
    onBack: clear,
    cancels: true,
    actions: listed.some((id) => !ids.has(id)) && (
      <TextButton
        compact
        variant="ghost"
        title={t('organise.selection.all')}
        onPress={() => setTapped([...new Set([...ids, ...listed])])}
      />
    ),
  };

  return (
    <SelectionContext value={{ active, ids, toggle }}>
      <ListScreen
        {...frame}
        {...(active && !alwaysSelecting && whileSelecting)}
        footer={active ? <Tools documents={selected} onDone={clear} /> : frame.footer}
        list={{
          ref: list,
          data: rows,
          renderItem,
          // Only the rows on screen, and a screenful either side, decrypt their thumbnails.
          windowSize: 3,
          ListHeaderComponent: above,
          ListFooterComponent: below,
          ListEmptyComponent: empty,
        }}
      />
    </SelectionContext>
  );
}
