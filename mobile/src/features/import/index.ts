export { checkPdf, isPdf, openPdf } from './data/openPdf';
export { PdfImports } from './data/PdfImports';
