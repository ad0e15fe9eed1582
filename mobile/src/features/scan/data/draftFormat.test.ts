import { pageTextsOf } from '@/features/text';
import { phoneFrom } from '@/features/vault/testing/testVault';
import { FAULTS } from '@/infrastructure/storage/testing/MemoryFileStore';
import fixture from '../testing/draft-format-1.json';
import { FOUND, launchDraft, saveDraft, savedPages, textOf } from '../testing/testDraft';
import format2 from '../testing/vault-format-2.json';

// The fixture stands for drafts on people's phones. It is never made again: if this fails, the code is wrong.
test('a draft in format 1 comes back with its order, edits and photos, on a full disk too, and can be saved', async () => {
  const phone = phoneFrom(fixture);
  phone.disk.capacity = 0;
  const app = await launchDraft(phone);
  expect(app.draft.store.getState()).toMatchObject({
    filing: { name: 'Lease' },
    pages: [
      { filter: 'bw', rotation: 0, crop: FOUND, flaws: ['blurred'] },
      { filter: 'colour', rotation: 90, crop: FOUND, flaws: [] },
    ],
  });
  expect(textOf(await app.draft.photo(app.pages()[1]))).toBe('front');

  phone.disk.restart();
  const document = await saveDraft(app);
  expect((await savedPages(app.vault, document)).map(textOf)).toEqual([
    'blurred back bw 0',
    'front colour 90',
  ]);

  await phone.settle(app.vault);
  expect(
    phone
      .filesIn('draft')
      .map((path) => path.split('/').at(-1))
      .sort(),
  ).toEqual(['original', 'original', 'screen', 'screen']);
  await app.edit.beginEdit(document.id);
  expect(textOf(await app.edit.photo(app.edit.store.getState().pages[1]))).toBe('front');
});

test.each(FAULTS)('it is kept through "%s" at each file operation of its first run', async (fault) => {
  const run = async (phone) => {
    const app = await launchDraft(phone);
    await app.draft.keepFiling({});
    app.draft.close();
    await phone.settle(app.vault);
  };
  const rehearsal = phoneFrom(fixture);
  await run(rehearsal);
  for (let step = 0; step < rehearsal.disk.log.length; step++) {
    const phone = phoneFrom(fixture);
    phone.disk.failAfter(step, fault);
    await Promise.allSettled([run(phone)]);
    const app = await launchDraft(phone.clone());
    const pages = await savedPages(app.vault, await saveDraft(app));
    expect(pages.map(textOf)).toEqual(['blurred back bw 0', 'front colour 90']);
  }
});

test('a vault in format 2 comes back with its details, text, PDF, bin, scan and edit', async () => {
  const app = await launchDraft(phoneFrom(format2));
  const { vault } = app;
  const { documents, bin, notice } = vault.store.getState();
  const [lease, policy] = documents;
  expect([notice, vault.preferences.settings.theme]).toEqual([null, 'dark']);
  expect(lease).toMatchObject({ name: 'Lease', note: 'In the safe', expiresOn: '2031-05-20', pinned: true });
  expect(await pageTextsOf(vault).lines(lease.pageIds[0])).toMatchObject([
    [{ text: 'Miete', width: expect.closeTo(0.3) }],
  ]);
  expect(Buffer.from(await vault.buildPdf(policy.id)).toString('base64')).toBe(format2.pdf);
  expect(textOf(await vault.pages.read(bin[0].document.pageIds[0]))).toBe('Ticket');

  const { document: edited } = await app.edit.saveEdit({}, jest.fn());
  expect((await savedPages(vault, edited)).map(textOf)).toEqual(['front colour 0', 'back colour 90']);
  expect((await savedPages(vault, await saveDraft(app, 'Bill'))).map(textOf)).toEqual(['bill colour 0']);
});
