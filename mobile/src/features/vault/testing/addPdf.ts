import { chunksOf } from '@/infrastructure/engine/PdfEngine';
import { samplePdf } from '@/infrastructure/engine/testing/samplePdfs';
import { sourcePageId } from '../domain/pageIds';
import { addDocument } from './testVault';

/** Saves an imported PDF of US Letter pages, with no engine. */
export async function addPdf(vault, name: string, pageCount = 2, facts = {}, alter?) {
  const bytes = await samplePdf(pageCount, alter);
  const sheets = Array(pageCount).fill({ width: 612, height: 792 });
  const document = await vault.drafts.adding(async (files) => {
    const id = await files.addSource(
      { byteLength: bytes.length, signed: false, sheets, ...facts },
      chunksOf(bytes),
    );
    return addDocument(
      vault,
      name,
      { source: 'import' },
      sheets.map((_, index) => sourcePageId(id, index)),
    );
  });
  return { document, bytes };
}
