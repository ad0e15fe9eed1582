import { act, fireEvent, screen } from '@testing-library/react-native';
import { useState } from 'react';
import { BackHandler } from 'react-native';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { AppError } from '@/infrastructure/errors/AppError';
import { renderScreen } from '@/testing/renderScreen';
import { ConfirmSheet, DoubleTapShield, Screen, SettingSwitch, TextButton } from '.';

beforeEach(() => jest.useFakeTimers());

const press = (name) => act(async () => fireEvent.press(screen.getByRole('button', { name })));

function Asking({ onConfirm }) {
  const [asking, setAsking] = useState(false);
  return (
    <Screen title="Lease">
      <TextButton title="Remove" onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title="Delete it?"
          text="For good."
          confirmTitle="Delete"
          onConfirm={onConfirm}
          onClose={() => setAsking(false)}
        />
      )}
    </Screen>
  );
}

test('an open sheet hides the screen behind it from screen readers, until Back closes it', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  renderScreen(<Asking onConfirm={jest.fn()} />);
  await press('Remove');
  expect(screen.queryByRole('button', { name: 'Remove' })).toBeNull();

  act(() => void listen.mock.lastCall[1]());

  expect(screen.queryByText('Delete it?')).toBeNull();
  expect(screen.getByRole('button', { name: 'Remove' })).toBeOnTheScreen();
});

test('a sheet closes when its handle is pulled far down, and not at a nudge', async () => {
  renderScreen(<Asking onConfirm={jest.fn()} />);
  await press('Remove');
  const pull = (translationY) =>
    act(async () =>
      fireGestureHandler(getByGestureTestId('pull'), [{ translationY }, { state: State.END, translationY }]),
    );
  await pull(20);
  expect(screen.getByText('Delete it?')).toBeOnTheScreen();
  await pull(200);
  expect(screen.queryByText('Delete it?')).toBeNull();
});

test('a failed action names its cause and leaves the sheet open', async () => {
  renderScreen(<Asking onConfirm={() => Promise.reject(new AppError('storageFull'))} />);
  await press('Remove');
  await press('Delete');
  expect(screen.getByText('Not enough storage')).toBeOnTheScreen();
  expect(screen.getByText('Delete it?')).toBeOnTheScreen();
});

test('a double tap does the work once', async () => {
  const onConfirm = jest.fn(async () => undefined);
  renderScreen(<Asking onConfirm={onConfirm} />);
  await press('Remove');
  const button = screen.getByRole('button', { name: 'Delete' });
  await act(async () => {
    fireEvent.press(button);
    fireEvent.press(button);
  });
  expect(onConfirm).toHaveBeenCalledTimes(1);
});

test('a setting row is one switch to a screen reader', () => {
  const onChange = jest.fn();
  renderScreen(<SettingSwitch icon="moon" title="Stay awake" value={false} onChange={onChange} />);
  fireEvent.press(screen.getByRole('switch', { name: 'Stay awake', checked: false }));
  expect(onChange).toHaveBeenCalledWith(true);
});

test('only a tap that brings up something new is shielded, at its own spot and for a moment', async () => {
  renderScreen(
    <>
      <TextButton title="Rotate" onPress={jest.fn()} />
      <Asking onConfirm={jest.fn()} />
    </>,
    {
      wrapper: ({ children }) => (
        <>
          {children}
          <DoubleTapShield />
        </>
      ),
    },
  );
  const tap = (name) =>
    fireEvent.press(screen.getByRole('button', { name }), { nativeEvent: { pageX: 100, pageY: 300 } });
  const shield = () => screen.queryByTestId('double-tap-shield', { includeHiddenElements: true });
  tap('Rotate');
  expect(shield()).toBeNull();
  tap('Remove');
  expect(shield()).toHaveStyle({ left: 68, top: 268, width: 64, height: 64 });
  await act(() => jest.advanceTimersByTimeAsync(400));
  expect(shield()).toBeNull();
});
