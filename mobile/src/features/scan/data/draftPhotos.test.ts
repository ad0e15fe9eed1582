import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { TestPhone } from '@/features/vault/testing/testVault';
import { samplePhoto } from '@/infrastructure/imaging/testing/samplePage';
import { describeError } from '@/infrastructure/localization/translate';
import { readPhoto } from '../../../../../tools/adapters/nodePhotos';
import { loadSkia } from '../../../../../tools/adapters/nodeSkia';
import { isFinished } from '../domain/draft';
import { launchDraft, savedPages, saveDraft, whenState } from '../testing/testDraft';
import { PagePipeline } from './pipeline/PagePipeline';

const folder = mkdtempSync(join(tmpdir(), 'draft-'));
afterAll(() => rmSync(folder, { recursive: true }));

function file(name, bytes) {
  writeFileSync(join(folder, name), bytes);
  return { uri: join(folder, name), name };
}

test('real photos become sealed, cropped pages; a bad file is named; edits leave the captures untouched', async () => {
  const phone = new TestPhone();
  const pipeline = new PagePipeline({ loadSkia, readPhoto });
  const { jpeg } = await samplePhoto({ width: 600, height: 800 });
  let app = await launchDraft(phone, { pipeline });
  await app.draft.add(
    [file('one.jpg', jpeg), file('notes.jpg', 'Not a picture'), file('two.jpg', jpeg)],
    'import',
  );
  expect(app.draft.store.getState().refusals.map(describeError)).toEqual([
    expect.stringContaining('“notes.jpg” cannot be opened'),
  ]);
  await whenState(app.draft, ({ pages }) => pages.every(isFinished));

  const [, second] = app.pages();
  const resume = app.draft.pause();
  const captures = () => [...phone.disk.contents].filter(([path]) => /\/(original|screen)$/.test(path));
  const before = captures();
  await app.draft.rotate(second.id);
  const colour = await app.draft.preview(second.id);
  await app.draft.edit(second.id, { filter: 'bw' });
  expect(await app.draft.preview(second.id)).not.toEqual(colour);
  await app.draft.edit(second.id, { filter: 'colour' });
  expect(await app.draft.preview(second.id)).toEqual(colour);
  resume();
  expect(before).toHaveLength(4);
  expect(captures()).toEqual(before);
  const stored = Buffer.concat([...phone.disk.contents.values()]);
  for (const clear of [Buffer.from([0xff, 0xd8, 0xff, 0xdb, 0]), 'JFIF\0', 'colour'])
    expect(stored.includes(clear)).toBe(false);

  app = await launchDraft(phone, { pipeline });
  const [upright, turned] = await savedPages(app.vault, await saveDraft(app));
  expect(upright.height).toBeGreaterThan(upright.width);
  expect(upright.width).toBeLessThan(600);
  expect(turned).toMatchObject({ width: upright.height, height: upright.width });
});
