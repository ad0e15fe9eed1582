import type { ViewerSession, ViewerState } from '@pdf-scanner-vault/protocol';
import { useLayoutEffect, useState } from 'preact/hooks';
import { Reader } from '../reader/Reader';
import { FIRST_VIEW } from '../reader/view';
import { PinScreen } from '../screens/PinScreen';
import { StateScreen, type Exits } from '../screens/StateScreen';

interface Props extends Exits {
  session: ViewerSession;
  state: ViewerState;
  /** Asks for the PIN before the phone has answered, so that the handshake runs while the person types. */
  expectsPin?: boolean;
}

/** Picks the screen. It holds the half-typed PIN and the reader's place, so that both outlast a drop. */
export function SessionScreen({ session, state, expectsPin, ...exits }: Props) {
  const [pin, setPin] = useState('');
  const [view, setView] = useState(FIRST_VIEW);
  const { phase, manifest, checking, pinProblem, triesLeft } = state;

  // A wrong PIN leaves the field, or a second tap on the button would cost another try.
  const isPinSpent = phase === 'viewing' || (pinProblem === 'wrong' && !checking);
  useLayoutEffect(() => {
    if (isPinSpent) setPin('');
  }, [isPinSpent, triesLeft]);

  if (manifest?.pages.length === 0) return <StateScreen phase="withheld" state={state} {...exits} />;
  if (phase === 'viewing') {
    return (
      manifest && <Reader session={session} state={state} manifest={manifest} view={view} setView={setView} />
    );
  }
  if (phase === 'pin' || expectsPin) {
    // Only a reader that has been on screen has a width.
    return (
      <PinScreen
        state={state}
        pin={pin}
        isAfterView={view.width > 0}
        onChange={setPin}
        onSubmit={() => session.submitPin(pin)}
      />
    );
  }
  return phase === 'wrong_code' ? null : <StateScreen key={phase} phase={phase} state={state} {...exits} />;
}
