import { act, fireEvent, screen } from '@testing-library/react-native';
import { probeRelay } from '@/infrastructure/config/probeRelay';
import { AppError } from '@/infrastructure/errors/AppError';
import { renderScreen } from '@/testing/renderScreen';
import { DeviceCheckSetting } from './DeviceCheckSetting';

// The checks themselves run in App.test.tsx, and the probe has its own tests.
jest.mock('../data/checks', () => new Proxy({}, { get: () => async () => {} }));
jest.mock('../data/trialPhoto', () => ({ drawTrialPhoto: async () => ({}) }));
jest.mock('@/infrastructure/imaging/loadSkia', () => ({ loadSkia: async () => ({}) }));
jest.mock('@/features/sharing/ui', () => ({ useRelay: () => 'https://relay.example.org' }));
jest.mock('@/infrastructure/config/probeRelay', () => ({ probeRelay: jest.fn() }));

test('a relay that refuses the phone fails, whatever an earlier run hears later', async () => {
  let answerOldRun;
  probeRelay.mockImplementationOnce(() => new Promise((resolve) => (answerOldRun = resolve)));
  probeRelay.mockRejectedValueOnce(new AppError('relayOtherVersion'));
  renderScreen(<DeviceCheckSetting />);
  fireEvent.press(screen.getByText('Check this device'));
  await screen.findByText(/longest stall/);
  fireEvent.press(screen.getByRole('button', { name: 'Close' }));

  fireEvent.press(await screen.findByText('Check this device'));
  expect(screen.queryAllByText(/^Passed/)).toEqual([]);
  await act(async () => answerOldRun());
  await screen.findByText(/^Failed/);
  expect(screen.getAllByText(/^Passed/)).toHaveLength(6);
});
