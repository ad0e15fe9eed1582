import type { QuickShareSummary } from '@pdf-scanner-vault/protocol';
import { StyleSheet, View } from 'react-native';
import { AppText, Card, QrCode } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { useQuickStanding } from '../standing';
import { StandingLine } from './StandingLine';

export function QuickShareLive({ share, code }: { share: QuickShareSummary; code: string }) {
  const { relay, url, reach, viewerCount } = share;
  // Out of reach, the phone cannot tell: pages stay on a viewer's screen through a drop.
  const isUnwatched = reach === 'live' && viewerCount === 0;
  return (
    <>
      <StandingLine
        {...useQuickStanding(share)}
        action={isUnwatched && <Caption text={t('sharing.quick.nobody')} />}
      />
      <Card>
        <View>
          <Caption text={t('sharing.quick.goTo')} />
          <AppText selectable variant="heading" centered>
            {relay.replace(/^https:\/\//, '')}
          </AppText>
        </View>
        <View>
          <Caption text={t('sharing.quick.enter')} />
          <AppText
            selectable
            variant="title"
            centered
            accessibilityLabel={t('sharing.quick.code', { code: [...code].join(' ') })}
            maxFontSizeMultiplier={1.2}
            style={styles.code}
          >
            {`${code.slice(0, 3)} ${code.slice(3)}`}
          </AppText>
        </View>
        <Caption text={t('sharing.quick.orScan')} />
        <QrCode text={url} label={t('sharing.quick.qrLabel')} />
      </Card>
      <Caption text={t('sharing.quick.stay')} />
    </>
  );
}

function Caption({ text }: { text: string }) {
  return (
    <AppText variant="detail" tone="secondary" centered>
      {text}
    </AppText>
  );
}

const styles = StyleSheet.create({
  code: { fontSize: 44, lineHeight: 56, letterSpacing: 3 },
});
