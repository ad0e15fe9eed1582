import { createHash } from 'node:crypto';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import { powerCutsOf } from '@/infrastructure/storage/testing/powerCuts';
import { describeVault, orphansOf } from '../testing/describeVault';
import { firstReleasePhone } from '../testing/firstReleasePhone';
import expected from '../testing/format-1/expected.json';
import { addDocument } from '../testing/testVault';

// The fixture stands for vaults on people's phones. It is never made again: if this fails, the code is wrong.

const [first, second] = expected.contents.documents;

async function expectWhole(vault, notice: unknown = null) {
  const state = { ...vault.store.getState(), ...vault.preferences.store.getState() };
  expect(state).toMatchObject({ status: 'ready', notice, ...expected.contents });
  expect(Object.keys(expected.pictures)).toHaveLength(9);
  for (const [piece, description] of Object.entries(expected.pictures)) {
    const [id, index, kind] = piece.split(' ');
    const { width, height, jpeg } = await vault.readPage(id, Number(index), kind);
    expect(`${width}x${height} ${createHash('sha256').update(jpeg).digest('hex').slice(0, 16)}`).toBe(
      description,
    );
  }
}

test('a vault in format 1 opens whole without a write, and can be added to', async () => {
  const phone = firstReleasePhone();
  const vault = await phone.launch();
  await expectWhole(vault);
  expect(phone.disk.log.filter((line) => /^(write|remove) (?!settings)/.test(line))).toEqual([]);
  await addDocument(vault, 'Lease');
  expect((await phone.launch()).store.getState().documents).toHaveLength(3);
});

describe('its move to format 2', () => {
  const migrate = async (phone) => phone.settle(await phone.launch());

  test.each(FAULTS)('leaves it whole after "%s" at each file operation', async (fault) => {
    const rehearsal = firstReleasePhone();
    await migrate(rehearsal);
    expect(rehearsal.disk.log).toContain('write index/10');
    for (let step = 0; step < rehearsal.disk.log.length; step++) {
      const phone = firstReleasePhone();
      phone.disk.failAfter(step, fault);
      await Promise.allSettled([migrate(phone)]);
      phone.disk.restart();
      await migrate(phone);
      await expectWhole(await phone.launch());
    }
  });

  test('leaves it whole after a power cut', async () => {
    const phone = firstReleasePhone();
    await (await phone.launch()).tidy();
    expect.hasAssertions();
    for (const disk of powerCutsOf(phone.disk, { singly: true })) {
      const vault = await phone.clone(disk).launch();
      vault.dismissNotice();
      await expectWhole(vault);
    }
  });

  test('waits on a full disk, where its documents open and can be deleted', async () => {
    const phone = firstReleasePhone();
    phone.disk.capacity = 0;
    await expect(migrate(phone)).rejects.toMatchObject({ code: 'storageFull' });
    const vault = await phone.launch();
    await expectWhole(vault);
    await vault.deleteDocuments([first.id]);
    expect((await phone.launch()).store.getState()).toMatchObject({
      documents: [second],
      bin: [{ document: first }],
    });
    await vault.deleteForGood([first.id]);
    expect((await phone.launch()).store.getState()).toMatchObject({ documents: [second], bin: [] });
    expect(orphansOf(phone, vault)).toEqual([]);
  });
});

test('its pages stay where they are through a merge, and each goes when no document has it', async () => {
  const phone = firstReleasePhone();
  const vault = await phone.launch();
  const merged = await vault.mergeDocuments([first.id, second.id], 'Both');
  await phone.settle(vault);
  expect(await vault.isWhole(merged.id)).toBe(true);

  await vault.drafts.save('edit', {
    edited: { id: merged.id, from: merged.pageIds, pageIds: merged.pageIds.slice(1) },
    added: [],
  });
  const reopened = await phone.launch();
  await phone.settle(reopened);
  expect([await reopened.isWhole(merged.id), orphansOf(phone, reopened)]).toEqual([true, []]);
});

test('a document that only its label knows of is kept, also when the newest index is damaged', async () => {
  const whole = await describeVault(await firstReleasePhone().launch());
  const phone = firstReleasePhone();
  phone.disk.damage('index/9');
  const vault = await phone.launch();
  expect(vault.store.getState().notice).toBe('fellBack');
  expect(await describeVault(vault)).toEqual(whole);
});

test('its labels and the copy of its settings bring it back without the index', async () => {
  const phone = firstReleasePhone();
  await phone.disk.remove('index');
  const vault = await phone.launch();
  const state = vault.store.getState();
  expect(vault.preferences.settings).toMatchObject(expected.contents.settings);
  for (const table of ['collections', 'folders', 'documents']) {
    expect(state[table]).toEqual(
      expect.arrayContaining(expected.contents[table].map(expect.objectContaining)),
    );
  }
});
