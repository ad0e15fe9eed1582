import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { AppText, Card, Icon, IconTile, Row, StatusPill } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { radius, space, TextLimit, themedStyles, tint, useTheme } from '@/infrastructure/theme';
import appIcon from '../../../../assets/icon.png';

// Pictures of what the app does, made of its own parts. Screen readers get the words beside them instead.

const LINE_WIDTHS = ['60%', '100%', '90%', '100%', '75%'] as const;

/** `hidden` is the line that is blacked out. */
function Paper({ hidden }: { hidden?: number }) {
  const styles = useStyles();
  return (
    <View style={styles.paper}>
      {LINE_WIDTHS.map((width, line) => (
        <View key={line} style={[styles.line, { width }, line === hidden && styles.blackOut]} />
      ))}
    </View>
  );
}

function Stage({ children }: { children: ReactNode }) {
  return (
    <TextLimit value={1}>
      <View aria-hidden style={useStyles().stage}>
        {children}
      </View>
    </TextLimit>
  );
}

export function Brand() {
  const styles = useStyles();
  return (
    <View style={styles.brand}>
      <Image source={appIcon} style={styles.logo} accessible={false} />
      <AppText variant="heading">{t('onboarding.appName')}</AppText>
    </View>
  );
}

export function VaultExample() {
  return (
    <Stage>
      <Card>
        <Row leading={<IconTile icon="id-card" size={48} />} title={t('onboarding.examples.passport')}>
          <StatusPill tone="warning" text={t('organise.expiry.expiresIn', { count: 60 })} />
        </Row>
      </Card>
      <Card>
        <Row
          leading={<Paper />}
          title={t('onboarding.examples.lease')}
          description={t('common.pages', { count: 8 })}
        />
      </Card>
    </Stage>
  );
}

export function SharingExample() {
  return (
    <Stage>
      <Card>
        <Row
          leading={<Paper hidden={2} />}
          title={t('onboarding.examples.payslip')}
          description={t('onboarding.examples.blackedOut')}
        />
      </Card>
      <Card>
        <Row leading={<IconTile icon="link" size={48} />} title={t('onboarding.examples.link')}>
          <StatusPill tone="success" text={t('onboarding.examples.opened')} />
        </Row>
      </Card>
    </Stage>
  );
}

export function SearchExample() {
  const styles = useStyles();
  return (
    <Stage>
      <Card style={styles.search}>
        <Icon name="search" size={20} color={useTheme().colors.textSecondary} />
        <AppText>{t('onboarding.examples.query')}</AppText>
      </Card>
      <Card>
        <Row
          leading={<Paper />}
          title={t('onboarding.examples.insurance')}
          description={t('onboarding.examples.foundLine')}
        />
      </Card>
    </Stage>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  brand: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.s,
    paddingTop: space.xl,
  },
  logo: { width: 36, height: 36, borderRadius: 9 },
  stage: {
    width: '86%',
    maxWidth: 360,
    marginBottom: space.l,
    padding: space.l,
    gap: space.m,
    borderRadius: radius.sheet,
    backgroundColor: tint(colors.accent),
  },
  search: { flexDirection: 'row', alignItems: 'center', gap: space.s },
  // Paper is white, and print dark, in both themes.
  paper: {
    width: 48,
    height: 62,
    padding: 7,
    gap: 6,
    borderRadius: 4,
    borderWidth: 1,
    borderColor: '#D0D4DA',
    backgroundColor: 'white',
  },
  line: { height: 4, borderRadius: 1, backgroundColor: '#B8BEC8' },
  blackOut: { backgroundColor: 'black', transform: [{ scaleY: 2 }] },
}));
