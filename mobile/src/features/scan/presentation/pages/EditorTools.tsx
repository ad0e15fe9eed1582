import { StyleSheet, View } from 'react-native';
import { showError, ToolButton } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import type { DraftPage } from '../../domain/draft';
import { useDraft } from '../ScanContext';

interface Props {
  page?: DraftPage;
  filtering: boolean;
  onFiltering: (filtering: boolean) => void;
}

/** What can be done to the page on show. */
export function EditorTools({ page, filtering, onFiltering }: Props) {
  const draft = useDraft();
  const navigation = useAppNavigation();
  const open = (screen: 'ScanCrop' | 'ScanRetake') => () =>
    page && navigation.navigate(screen, { id: page.id });

  return (
    <View style={styles.tools}>
      <ToolButton
        icon="crop"
        title={t('scan.editor.crop')}
        disabled={!page?.flaws}
        onPress={open('ScanCrop')}
      />
      {(['left', 'right'] as const).map((way) => (
        <ToolButton
          key={way}
          icon="refresh"
          mirrored={way === 'left'}
          title={t(`scan.editor.rotate.${way}.title`)}
          label={t(`scan.editor.rotate.${way}.label`)}
          disabled={!page}
          onPress={() => page && draft.rotate(page.id, way).catch(showError)}
        />
      ))}
      <ToolButton
        icon="color-filter-outline"
        title={t('scan.editor.filter')}
        expanded={filtering}
        disabled={!page}
        onPress={() => onFiltering(!filtering)}
      />
      <ToolButton
        icon="camera-outline"
        title={t('scan.editor.retake')}
        disabled={!page}
        onPress={open('ScanRetake')}
      />
    </View>
  );
}

const styles = StyleSheet.create({ tools: { flexDirection: 'row' } });
