export { PagePipeline } from './data/pipeline/PagePipeline';
export type { ScanDraft } from './data/ScanDraft';
