// The build makes one viewer for each language, with that language's file in place of this one.
export { texts } from './en';
