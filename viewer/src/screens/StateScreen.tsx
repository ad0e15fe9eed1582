import type { ViewerState } from '@pdf-scanner-vault/protocol';
import { useEffect } from 'preact/hooks';
import { Card, type Tone } from '../parts/Card';
import type { IconName } from '../parts/Icon';
import { clockSpan } from '../parts/timeSpans';
import { useTimeLeft } from '../parts/useTimeLeft';
import { texts } from '../texts';

export interface Exits {
  onRetry(): void;
  onEnterCode(): void;
}

type Phase = keyof typeof texts.states;

const LOOKS: Record<Phase, [IconName, Tone]> = {
  connecting: ['phone', 'info'],
  offline: ['phoneOff', 'warning'],
  unreachable: ['noSignal', 'warning'],
  busy: ['hourglass', 'warning'],
  approval: ['phone', 'info'],
  withheld: ['eyeOff', 'info'],
  incomplete: ['brokenLink', 'warning'],
  damaged: ['brokenLink', 'danger'],
  wrong_clock: ['clock', 'warning'],
  expired: ['clock', 'neutral'],
  revoked: ['barred', 'neutral'],
  locked: ['lock', 'danger'],
  limit_reached: ['eyeOff', 'neutral'],
  ended: ['done', 'primary'],
  moved: ['tabs', 'info'],
  unavailable: ['badSheet', 'danger'],
  unsupported: ['update', 'warning'],
  blocked: ['hourglass', 'danger'],
  declined: ['barred', 'neutral'],
};

function Block({ until, onOver }: { until: number; onOver(): void }) {
  const left = useTimeLeft(until);
  useEffect(() => {
    if (left === 0) onOver();
  }, [left, onOver]);
  return (
    <p class="figure" role="timer">
      {texts.retryIn} <strong>{clockSpan(left)}</strong>
    </p>
  );
}

/** Why no pages are shown, and what happens next. */
export function StateScreen({
  phase,
  state,
  onRetry,
  onEnterCode,
}: Exits & { phase: Phase; state: ViewerState }) {
  const [icon, tone] = LOOKS[phase];
  const words = texts.states[phase];
  return (
    <Card icon={icon} tone={tone} title={words.title} text={words.text}>
      {phase === 'approval' && (
        <p class="figure" role="status">
          {texts.yourNumber} <strong>{state.approvalNumber}</strong>
        </p>
      )}
      {phase === 'blocked' && state.retryAt !== null && <Block until={state.retryAt} onOver={onEnterCode} />}
      {'waiting' in words && (
        <span class="pill tone-info">
          <span class="spinner" />
          {words.waiting}
        </span>
      )}
      {'retry' in words && (
        <button class="button" onClick={onRetry}>
          {words.retry}
        </button>
      )}
      {'enterCode' in words && (
        <button class="button" onClick={onEnterCode}>
          {words.enterCode}
        </button>
      )}
    </Card>
  );
}
