import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';
import { describeVault } from '@/features/vault/testing/describeVault';
import { addDocument, TestPhone } from '@/features/vault/testing/testVault';
import { cryptography } from '@/infrastructure/crypto/cryptography';
import { CODE } from '../../testing/files';
import { LockedBackup } from '../backupFile/header';
import { restoreBackupFile } from '../backupFile/restoreBackupFile';
import { writeBackup } from '../backupFile/writeBackup';
import { UNWATCHED } from '../Job';
import { outboxFile } from './outboxFile';
import { pickFiles } from './pickFiles';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));

test('a backup goes through file handles and the native cipher, out and in again, and leaves no copy', async () => {
  const [from, to] = [await new TestPhone().launch(), await new TestPhone().launch()];
  await addDocument(from, 'Passport');
  const outgoing = outboxFile('Vault backup.vaultbackup', 'application/octet-stream');
  await writeBackup(from, cryptography, { code: CODE }, outgoing, UNWATCHED);
  await outgoing.send();

  const inbox = new Directory(Paths.document, 'Inbox');
  inbox.create();
  const uri = Platform.OS === 'ios' ? new File(inbox, 'Saved').uri : 'content://downloads/Saved';
  if (Platform.OS === 'android') new Directory('content://downloads').create({ intermediates: true });
  new File(uri).write(await new File(shareAsync.mock.lastCall[0]).bytes());
  outgoing.remove();
  getDocumentAsync.mockResolvedValue({ assets: [{ name: 'Saved', uri }] });
  const [picked] = await pickFiles();
  // iOS may empty its inbox at any time. Android's file is the owner's own.
  if (Platform.OS === 'ios') inbox.delete();
  const locked = await LockedBackup.recognize(await picked.open());
  await restoreBackupFile(to, cryptography, { locked, code: CODE }, UNWATCHED);
  picked.release();

  expect(await describeVault(to)).toEqual(await describeVault(from));
  expect(new Directory(Paths.cache, 'clear').list()).toEqual([]);
  expect(new File(uri).exists).toBe(Platform.OS === 'android');
});
