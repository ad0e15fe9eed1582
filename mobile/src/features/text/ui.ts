export { TextReaderScreen } from './presentation/reader/TextReaderScreen';
export { MatchItem } from './presentation/search/MatchItem';
export { useTextIndexUpkeep, useTextSearch } from './presentation/search/useTextSearch';
export { ReadingProvider } from './presentation/ReadingProvider';
export { ReadingSetting } from './presentation/ReadingSetting';
export { usePageText } from './presentation/usePageText';
export { useSuggestions } from './presentation/useSuggestions';
export { StillReading } from './presentation/search/StillReading';
