// react-native-pdf has no web build, and crashes Android when it is closed while it draws (wonday/react-native-pdf#1041).
export { PicturePages as ImportedPages } from './PicturePages';
