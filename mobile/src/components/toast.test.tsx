import { act, screen } from '@testing-library/react-native';
import { renderScreen } from '@/testing/renderScreen';
import { showToast, showUndo } from './toast';

afterEach(() => jest.useRealTimers());

test('Undo stays when the message before it runs out while the screen is busy', () => {
  jest.useFakeTimers();
  renderScreen(<></>);
  act(() => showToast('Link updated'));
  act(() => {
    showUndo('Deleted', () => undefined);
    jest.advanceTimersByTime(3000);
  });
  expect(screen.getByText('Undo')).toBeTruthy();
});
