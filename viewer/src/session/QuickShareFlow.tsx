import { normalizeCode, openCode } from '@pdf-scanner-vault/protocol';
import { useLayoutEffect, useState } from 'preact/hooks';
import { Card } from '../parts/Card';
import { DigitsForm } from '../parts/DigitsForm';
import { texts } from '../texts';
import { browserOptions } from './browserOptions';
import { SessionScreen } from './SessionScreen';
import { keepVisit, recallVisit } from './tabVisit';
import { useSession } from './useSession';

function open(code: string) {
  const earlier = recallVisit();
  const pass = earlier?.code === code ? earlier.pass : undefined;
  return { code, session: openCode(location.origin, code, browserOptions, pass) };
}

function reopen() {
  const earlier = recallVisit();
  return earlier && open(earlier.code);
}

/** The front page, where a Quick Share's code is typed. */
export function QuickShareFlow() {
  const [opened, setOpened] = useState(reopen);
  const [typed, setTyped] = useState(opened?.code ?? '');
  const [isMalformed, setMalformed] = useState(false);
  const followed = useSession(opened?.session ?? null);
  const phase = followed?.state.phase;

  useLayoutEffect(() => {
    const pass = opened?.session.pass;
    if (opened && pass && (phase === 'viewing' || phase === 'approval'))
      keepVisit({ code: opened.code, pass });
    if (phase === 'ended' || phase === 'declined' || phase === 'blocked') keepVisit(undefined);
    // Left in the field, it would count again at a second tap on the button.
    if (phase === 'wrong_code') setTyped('');
  }, [opened, phase]);

  const submit = () => {
    const code = normalizeCode(typed);
    setMalformed(code === undefined);
    setOpened(code === undefined ? undefined : open(code));
  };
  const startOver = () => {
    setTyped('');
    setOpened(undefined);
  };

  const isWrong = phase === 'wrong_code';
  if (followed && !followed.isOpening && !isWrong) {
    return (
      <SessionScreen
        session={followed.session}
        state={followed.state}
        onRetry={submit}
        onEnterCode={startOver}
      />
    );
  }

  const { title, text, label, hint, malformed, wrong } = texts.code;
  return (
    <Card asks icon="keypad" tone="primary" title={title} text={text}>
      <DigitsForm
        label={label}
        hints={[hint]}
        problem={isMalformed ? malformed : isWrong ? wrong : undefined}
        busy={followed?.isOpening ?? false}
        value={typed}
        onChange={setTyped}
        onSubmit={submit}
      />
    </Card>
  );
}
