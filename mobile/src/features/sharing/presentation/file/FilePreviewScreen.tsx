import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  ButtonRow,
  Notice,
  ProgressBar,
  Screen,
  ScreenMessage,
  SettingGroup,
  SettingRow,
  TextButton,
  useAction,
} from '@/components';
import { formatSize } from '@/features/vault/ui';
import { hasCode } from '@/infrastructure/errors/AppError';
import { describeError, t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { withFileNames } from '@/infrastructure/shareSheet/safeFileName';
import { systemShareSheet } from '@/infrastructure/shareSheet/systemShareSheet';
import { space } from '@/infrastructure/theme';
import type { BuiltFile, FileProgress } from '../../data/buildFiles';
import { SharedPageList } from '../contents/SharedPageList';
import { useBuildFiles } from '../sending';

/** More names than these would push the pages out of sight. */
const MOST_LISTED = 5;

type Props = AppScreenProps<'FilePreview'>;

/** Builds the files for as long as the screen is there. */
function useBuiltFiles({ content, options }: Props['route']['params']) {
  const build = useEffectEvent(useBuildFiles());
  const [state, setState] = useState<{ progress?: FileProgress; files?: BuiltFile[]; error?: unknown }>({});
  useEffect(() => {
    let wanted = true;
    const onProgress = (progress: FileProgress) => {
      if (!wanted) throw new Error('The screen was left.');
      setState({ progress });
    };
    build(content, options, onProgress).then(
      (files) => wanted && setState({ files }),
      (error: unknown) => wanted && setState({ error }),
    );
    return () => void (wanted = false);
  }, [content, options]);
  return state;
}

function FileList({ files }: { files: BuiltFile[] }) {
  const icon = files[0]?.extension === 'jpg' ? 'image' : 'document-text';
  const sizes = files.map(({ bytes }) => bytes.length);
  return (
    <SettingGroup>
      {files.length > MOST_LISTED ? (
        <SettingRow
          icon={icon}
          title={t('shareFile.files', { count: files.length })}
          description={t('shareFile.sizes', {
            total: formatSize(sizes.reduce((sum, size) => sum + size)),
            largest: formatSize(Math.max(...sizes)),
          })}
        />
      ) : (
        withFileNames(files).map(({ fileName, bytes, positions }) => (
          <SettingRow
            key={fileName}
            icon={icon}
            title={fileName}
            description={t('shareFile.pagesAndSize', {
              count: positions.length,
              size: formatSize(bytes.length),
            })}
          />
        ))
      )}
    </SettingGroup>
  );
}

function Ready({ navigation, route, files }: Props & { files: BuiltFile[] }) {
  const { content, options } = route.params;
  const [sent, setSent] = useState(false);
  const send = useAction(() => systemShareSheet.sendFile(...files).then(() => setSent(true)));
  return (
    <SharedPageList
      title={t('shareFile.preview')}
      onBack={navigation.goBack}
      content={content}
      renditionAt={(position) => files.find(({ positions }) => positions.includes(position))?.reduction}
      header={
        <View style={styles.header}>
          <FileList files={files} />
          {files.some(({ reduction }) => reduction) && <Notice text={t('shareFile.reduced')} />}
          {options.password !== undefined && <Notice text={t('shareFile.password.apart')} />}
        </View>
      }
      footer={
        <ButtonRow>
          {/* Phones do not say whether the sheet was used or closed, so the file stays until the owner is done. */}
          {sent && (
            <TextButton variant="outline" title={t('common.done')} onPress={() => navigation.pop(2)} />
          )}
          <TextButton
            icon="share-outline"
            title={t('shareFile.send', { count: files.length })}
            busy={send.busy}
            onPress={send.run}
          />
        </ButtonRow>
      }
    />
  );
}

export function FilePreviewScreen(props: Props) {
  const { navigation, route } = props;
  const { progress = { step: 'writing', position: 0, done: 0 }, files, error } = useBuiltFiles(route.params);
  if (files) return <Ready {...props} files={files} />;

  const total = route.params.content.pages.length;
  return (
    <Screen title={t('shareFile.preview')} onBack={navigation.goBack}>
      {error === undefined ? (
        <View style={styles.waiting}>
          <ProgressBar
            label={t(`shareFile.steps.${progress.step}`, { page: progress.position + 1, total })}
            done={progress.done}
            total={1}
          />
          <TextButton variant="outline" title={t('common.cancel')} onPress={navigation.goBack} />
        </View>
      ) : (
        <ScreenMessage
          icon="alert-circle"
          tone="warning"
          title={t(hasCode(error, 'tooLargeToFit') ? 'shareFile.doesNotFit' : 'shareFile.failed')}
          text={describeError(error)}
        >
          <TextButton title={t('shareFile.change')} onPress={navigation.goBack} />
        </ScreenMessage>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.m },
  waiting: { flexGrow: 1, justifyContent: 'center', gap: space.xl },
});
