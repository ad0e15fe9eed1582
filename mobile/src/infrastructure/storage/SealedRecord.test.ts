import { z } from 'zod';
import { LASTING_MS, SealedRecord } from './SealedRecord';
import { FAULTS } from './testing/MemoryFileStore';
import { sealedInMemory } from './testing/sealedInMemory';

async function recordWith(previous, ...values) {
  const { files, disk } = await sealedInMemory();
  const reopen = (version = 1) => new SealedRecord(files, 'r', { version, schema: z.number(), previous });
  const record = reopen();
  await Promise.all(values.map((value) => record.save(value)));
  return { record, disk, reopen };
}

test('overlapping saves keep their order, and a save without a load goes on from the newest', async () => {
  const { reopen, disk } = await recordWith('keep', ...Array.from({ length: 10 }, (_, index) => index));
  expect(await reopen().load()).toMatchObject({ status: 'loaded', value: 9, fellBack: false });
  await reopen().save(42);
  expect(await disk.list('r')).toEqual(['1', '2', '10', '11']);
});

test('"keep" falls back to the generation before, and says so', async () => {
  const { reopen, disk } = await recordWith('keep', 1, 2);
  disk.damage('r/2');
  expect(await reopen().load()).toMatchObject({ status: 'loaded', value: 1, fellBack: true });
});

test('"remove" reports damage rather than undo a save', async () => {
  const { reopen, disk } = await recordWith('remove', 1, 2);
  disk.damage('r/2');
  expect(await reopen().load()).toEqual({ status: 'damaged' });
});

test('a newer version is refused, by a save too', async () => {
  const { reopen, disk } = await recordWith('keep', 1);
  await reopen(2).save(2);
  await expect(reopen().load()).rejects.toMatchObject({ code: 'newerFormat' });
  await expect(reopen().save(3)).rejects.toMatchObject({ code: 'newerFormat' });
  expect(await disk.list('r')).toEqual(['1', '2']);
});

test('an older version is migrated before it is checked', async () => {
  const { disk } = await recordWith('keep', 7);
  const { files } = await sealedInMemory(disk);
  const format = {
    version: 2,
    schema: z.string(),
    migrate: (data, from) => `${data} from ${from}`,
    previous: 'keep',
  };
  expect(await new SealedRecord(files, 'r', format).load()).toMatchObject({ value: '7 from 1', version: 1 });
});

test('however fast saves follow each other, a recent one that has lasted is kept, among four files at most', async () => {
  let now = 0;
  const { files, disk } = await sealedInMemory(undefined, () => now);
  const format = { version: 1, schema: z.number(), previous: 'keep' };
  const record = new SealedRecord(files, 'r', format);
  for (let count = 1; count <= 40; count++) {
    now = (count * LASTING_MS) / 6;
    await record.save(count);
    expect((await disk.list('r')).length).toBeLessThanOrEqual(4);
    if (count <= 6) continue;
    const cut = disk.afterPowerCut((path) => (Number(path.slice(2)) > count - 6 ? 'empty' : 'whole'));
    const { value } = await new SealedRecord((await sealedInMemory(cut)).files, 'r', format).load();
    expect(value).toBeGreaterThanOrEqual(count - 12);
  }
});

test('a disk that does not answer is not taken for damage', async () => {
  const { reopen, disk } = await recordWith('keep', 1, 2);
  disk.failAfter(1, 'error');
  await expect(reopen().load()).rejects.toThrow('error at read r/2');
});

describe.each(['keep', 'remove'])('"%s"', (previous) => {
  test.each(FAULTS)(
    'after "%s" at any step, a resolved save holds and another leaves old or new',
    async (fault) => {
      for (let step = 0; step < 4; step++) {
        const { record, disk, reopen } = await recordWith(previous, 1, 2);
        disk.failAfter(step, fault);
        const [{ status }] = await Promise.allSettled([record.save(3)]);
        disk.restart();
        expect(status === 'fulfilled' ? [3] : [2, 3]).toContain((await reopen().load()).value);
      }
    },
  );

  test.each(FAULTS)('after "%s" at any step of a removal, no older value returns', async (fault) => {
    for (let step = 0; step < 4; step++) {
      const { record, disk, reopen } = await recordWith(previous, 1, 2);
      disk.failAfter(step, fault);
      await Promise.allSettled([record.remove()]);
      disk.restart();
      expect([2, undefined]).toContain((await reopen().load()).value);
    }
  });
});
