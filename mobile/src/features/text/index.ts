export { pageTextsOf, type PageTexts } from './data/PageTexts';
export { plainText, type PageText } from '@/infrastructure/text/pageText';
export { readWithOwnText } from './data/readWithOwnText';
export { readingLanguages } from './domain/languages';
export { boxAround, linesIn, spanAround, wordAt } from './domain/selection';
export { sensitiveWords } from './domain/sensitive';
export type { Suggestions } from './domain/suggestions';
