import { Mutex } from 'async-mutex';
import { requireOptionalNativeModule } from 'expo';
import { PermissionsAndroid, Platform } from 'react-native';
import BackgroundActions from 'react-native-background-actions';
import { bestEffort } from '@/infrastructure/errors/bestEffort';
import { t } from '@/infrastructure/localization/translate';
import { themes } from '@/infrastructure/theme/themes';
import type { BackgroundTime } from './BackgroundTime';

/** Android 15 stops a dataSync service 6 hours after the app was last in front, and JavaScript is not told. */
const ANDROID_LIMIT_MS = (6 * 60 - 5) * 60_000;
const START_TIMEOUT_MS = 10_000;
/** Outlasts a Quick Share's minute in the background, and several attempts to reconnect. */
const AWAKE_MS = 90_000;
const RENEW_AFTER_MS = 5000;

/** In modules/wake-lease, for Android only. */
interface WakeLease {
  holdFor(milliseconds: number): Promise<void>;
}

/**
 * Resolves once the task runs. Android kills an app that stops a service before it has come up,
 * and the library's own promise resolves earlier than that.
 */
function startTask(): Promise<void> {
  return new Promise((resolve, reject) => {
    const timeout = setTimeout(() => reject(new Error('The service did not start')), START_TIMEOUT_MS);
    const task = () => {
      clearTimeout(timeout);
      resolve();
      return new Promise<void>(() => undefined);
    };
    BackgroundActions.start(task, {
      taskName: 'links',
      taskTitle: t('sharing.notification.title'),
      taskDesc: t('sharing.notification.text'),
      // Both come from plugins/withLinkService.
      taskIcon: { name: 'link_notification', type: 'drawable' },
      foregroundServiceType: ['dataSync'],
      color: themes.light.colors.accent,
    }).catch((error: Error) => {
      clearTimeout(timeout);
      reject(error);
    });
  });
}

/** iOS grants about 30 seconds, asked for on the way out. Android's service can only be started while in front. */
export function createBackgroundTime(): BackgroundTime {
  const mutex = new Mutex();
  let running = false;
  let leftAt: number | null = null;
  let askedToNotify = false;
  const wakeLease = requireOptionalNativeModule<WakeLease>('WakeLease');
  let renewedAt = 0;

  function renewLease(): void {
    renewedAt = Date.now();
    if (wakeLease) void bestEffort(wakeLease.holdFor(AWAKE_MS));
  }

  async function run(wanted: boolean): Promise<void> {
    if (wanted === running) return;
    await (wanted ? startTask() : BackgroundActions.stop());
    running = wanted;
    // The service comes up holding a wake lock with no end, and Google Play warns of apps that hold one for 2 hours.
    if (running) renewLease();
  }

  async function updateAndroid(needed: boolean, inFront: boolean): Promise<void> {
    const timeIsUp = leftAt !== null && Date.now() - leftAt >= ANDROID_LIMIT_MS;
    leftAt = inFront ? null : (leftAt ?? Date.now());
    if (!needed || timeIsUp) await run(false);
    if (!needed || !inFront) return;

    await run(true);
    // The service runs whatever the answer, but from Android 13 its notification shows only with a yes.
    if (askedToNotify || Number(Platform.Version) < 33) return;
    askedToNotify = true;
    void bestEffort(PermissionsAndroid.request('android.permission.POST_NOTIFICATIONS'));
  }

  return {
    noteWork() {
      if (running && Math.abs(Date.now() - renewedAt) >= RENEW_AFTER_MS) renewLease();
    },

    async update({ needed, inFront }) {
      const apply = () =>
        Platform.OS === 'android' ? updateAndroid(needed, inFront) : run(needed && !inFront);
      // Refused, links still open while the app is in front, and the next update asks again.
      await bestEffort(mutex.runExclusive(apply));
    },
  };
}
