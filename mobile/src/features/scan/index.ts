export { PagePipeline } from './data/pipeline/PagePipeline';
