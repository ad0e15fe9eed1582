import { openTestVault } from '@/features/vault/testing/testVault';
import { hasRoom } from '../domain/freeTier';
import { askStore } from './askStore';
import { LocalBilling } from './Billing';

const isPremium = (vault) => vault.preferences.entitlement.premium;

afterEach(() => jest.useRealTimers());

test('the free tier has room for twenty documents, and Premium for more', () => {
  expect([19, 20].map((uploadsUsed) => hasRoom({ premium: false, uploadsUsed }))).toEqual([true, false]);
  expect(hasRoom({ premium: true, uploadsUsed: 2000 })).toBe(true);
});

test('a purchase is recorded, and can be restored in another vault', async () => {
  const billing = new LocalBilling(false);
  const [first, second] = [await openTestVault(), await openTestVault()];
  expect(await askStore(second.preferences, billing.restore())).toBe(false);
  await askStore(first.preferences, billing.purchase());
  await askStore(second.preferences, billing.restore());
  expect([first, second].map(isPremium)).toEqual([true, true]);
});

test('an unreachable store leaves the free limit in force', async () => {
  const vault = await openTestVault();
  await expect(askStore(vault.preferences, Promise.reject(new Error('offline')))).rejects.toThrow(
    'storeUnreachable',
  );
  expect(isPremium(vault)).toBe(false);
});

test('a slow store gets the retry message, and its late answer still counts', async () => {
  const vault = await openTestVault();
  jest.useFakeTimers();
  let answer;
  const asked = askStore(vault.preferences, new Promise((resolve) => (answer = resolve)));
  jest.runAllTimers();
  await expect(asked).rejects.toThrow('storeUnreachable');
  expect(isPremium(vault)).toBe(false);

  answer({ premium: true });
  await new Promise((resolve) => vault.store.subscribe(resolve));
  expect(isPremium(vault)).toBe(true);
});
