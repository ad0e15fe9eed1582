import { View } from 'react-native';
import { IconTile, SectionLink, SectionTitle, SettingGroup, SettingLink } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useAppNavigation } from '@/infrastructure/navigation/useAppNavigation';
import { space } from '@/infrastructure/theme';
import { daysUntil, expiring } from '../../domain/expiry';
import { describeExpiry } from '../format';
import { useToday } from '../useToday';
import { useVaultNavigation } from '../useVaultNavigation';
import { useVaultState } from '../VaultContext';

const MOST = 2;

export function ExpiringSoon() {
  const app = useAppNavigation();
  const navigation = useVaultNavigation();
  const today = useToday();
  const collections = useVaultState((state) => state.collections);
  const documents = expiring(
    useVaultState((state) => state.documents),
    today,
  );
  if (documents.length === 0) return null;

  return (
    <View style={{ gap: documents.length > MOST ? 0 : space.s }}>
      <SectionTitle
        title={t('organise.expiry.title')}
        action={
          documents.length > MOST && (
            <SectionLink
              title={t('organise.showAll', { count: documents.length })}
              onPress={() => navigation.navigate('Expiring')}
            />
          )
        }
      />
      <SettingGroup>
        {documents.slice(0, MOST).map(({ id, name, collectionId, expiresOn }) => {
          const { text, tone } = describeExpiry(daysUntil(expiresOn, today));
          return (
            <SettingLink
              key={id}
              icon={<IconTile icon="hourglass" size={36} tone={tone} />}
              title={name}
              description={`${collections.find((collection) => collection.id === collectionId)?.name} · ${text}`}
              onPress={() => app.navigate('Document', { documentId: id })}
            />
          );
        })}
      </SettingGroup>
    </View>
  );
}
