import { Notice } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import type { AppScreenProps } from '@/infrastructure/navigation/routes';
import { SharedPageList } from '../contents/SharedPageList';

export function LinkPreviewScreen({ navigation, route }: AppScreenProps<'LinkPreview'>) {
  return (
    <SharedPageList
      title={t('sharing.preview.title')}
      onBack={navigation.goBack}
      header={<Notice text={t('sharing.preview.about')} />}
      content={route.params}
    />
  );
}
