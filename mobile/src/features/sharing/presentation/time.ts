import { useEffect, useState } from 'react';
import { formatSpan } from '@/infrastructure/localization/formats';
import { t } from '@/infrastructure/localization/translate';

const HOUR = 3_600_000;

/** The time, renewed every `everyMs`. */
export function useNow(everyMs: number): number {
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const timer = setInterval(() => setNow(Date.now()), everyMs);
    return () => clearInterval(timer);
  }, [everyMs]);
  return now;
}

export function formatTimeLeft(expiresAt: number, now: number): string {
  const left = Math.max(60_000, expiresAt - now);
  const unit = left > 48 * HOUR ? 'day' : left > 1.5 * HOUR ? 'hour' : 'minute';
  return t('sharing.status.timeLeft', { time: formatSpan(left, { unit }) });
}

export function formatCountdown(expiresAt: number, now: number): string {
  const seconds = Math.max(0, Math.floor((expiresAt - now) / 1000));
  const time = `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
  return t('sharing.status.timeLeft', { time });
}
