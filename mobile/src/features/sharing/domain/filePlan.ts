import { documentIdsOf, type SharedPage } from '@pdf-scanner-vault/protocol';
import { nameKey, type Collection, type Document } from '@/features/vault';
import { AppError } from '@/infrastructure/errors/AppError';
import { t } from '@/infrastructure/localization/translate';
import type { FileOptions } from './fileForm';

export interface PlannedFile {
  /** Without an extension. */
  name: string;
  /** A PDF's own. */
  title: string;
  createdAt: Date;
  /** Among the shared pages. */
  positions: number[];
}

const wordsOf = (name: string) =>
  ` ${nameKey(name)
    .replace(/[^\p{L}\p{N}\p{M}]+/gu, ' ')
    .trim()} `;

/** "Maya - Passport", unless the name says whose it is already. */
function withPerson(name: string, person?: string): string {
  const saysSo =
    person === undefined || (wordsOf(person).trim() !== '' && wordsOf(name).includes(wordsOf(person)));
  return saysSo ? name : t('shareFile.names.withPerson', { person, name });
}

/** Which pages go in which file, and what each is called. */
export function planFiles(
  pages: SharedPage[],
  format: FileOptions['format'],
  { documents, collections }: { documents: Document[]; collections: Collection[] },
): PlannedFile[] {
  const files = documentIdsOf(pages).map((documentId) => {
    const document = documents.find(({ id }) => id === documentId);
    if (!document) throw new AppError('documentMissing');
    return {
      name: withPerson(document.name, collections.find(({ id }) => id === document.collectionId)?.name),
      title: document.name,
      createdAt: new Date(document.createdAt),
      positions: pages.flatMap((page, position) => (page.documentId === documentId ? [position] : [])),
    };
  });
  if (format === 'jpegs') return files.flatMap(eachPageOf);
  const [first, ...others] = files;
  if (!first) throw new AppError('documentMissing');
  if (format === 'separatePdfs' || others.length === 0) return files;

  const andOthers = (name: string) => t('sharing.andMore', { name, count: others.length });
  const positions = files.flatMap((file) => file.positions);
  return [{ ...first, name: andOthers(first.name), title: andOthers(first.title), positions }];
}

/** The numbers are of one length, so that the files sort in order. */
function eachPageOf(file: PlannedFile): PlannedFile[] {
  const { name, positions } = file;
  if (positions.length === 1) return [file];
  return positions.map((position, index) => {
    const page = String(index + 1).padStart(String(positions.length).length, '0');
    return { ...file, name: t('shareFile.names.withPage', { name, page }), positions: [position] };
  });
}
