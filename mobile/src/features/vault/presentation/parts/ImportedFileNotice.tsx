import { Notice, useLoaded } from '@/components';
import { t } from '@/infrastructure/localization/translate';
import { originalOf } from '../../data/documentPdf';
import type { Vault } from '../../data/Vault';
import type { Document } from '../../domain/model';
import { sourceIdsOf } from '../../domain/pageIds';
import { useVault } from '../VaultContext';

interface Props {
  documents: Document[];
  /** What the owner is about to do with them. */
  before: 'sending' | 'changing';
}

async function noticesFor({ sources }: Vault, { documents, before }: Props): Promise<string[]> {
  const notices: string[] = [];
  for (const { name, pageIds } of documents) {
    const files = await Promise.all(sourceIdsOf(pageIds).map((id) => sources.details(id)));
    const isOriginal = (await originalOf(sources, pageIds)) !== null;
    const hasPassword = files.some(({ password }) => password);
    if (before === 'sending' && hasPassword)
      notices.push(t(`import.${isOriginal ? 'keepsPassword' : 'lostPassword'}`, { name }));
    if (before === 'sending' || !isOriginal) continue;
    if (files.some(({ signed }) => signed)) notices.push(t('import.losesSignature', { name }));
    if (hasPassword) notices.push(t('import.losesPassword', { name }));
  }
  return notices;
}

/** What becomes of an imported PDF's password and signature. Most documents have neither, and get no notice. */
export function ImportedFileNotice(props: Props) {
  const vault = useVault();
  const { value: notices } = useLoaded(props.documents.map(({ id, revision }) => [id, revision]).join(), () =>
    noticesFor(vault, props),
  );
  if (!notices?.length) return null;
  return <Notice tone={props.before === 'changing' ? 'warning' : 'info'} text={notices.join('\n')} />;
}
