export { toBase64 } from './base64';
export { fromBridge, toBridge } from './bridge';
export type { Failure, Methods, Program, RawPicture, Reply, Request } from './messages';
export type { PdfFacts, PdfMethods, Word } from './pdf/methods';
export { ADVISERS, TEXT_LANGUAGES, type TextLanguage, type TextMethods, type Turn } from './text/methods';
