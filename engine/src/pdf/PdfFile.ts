import { Refusal } from '../serve';
import { fitMarks } from './fitMarks';
import type { PdfFacts } from './methods';
import type { Pdfium } from './Pdfium';

const [WRONG_PASSWORD, UNSUPPORTED_LOCK] = [4, 5];
/** Mail gateways and web servers pad a file, so its end marker need not be its last bytes. */
const TAIL_BYTES = 2 ** 20;
/** PDFium's own guess for a page that states no size. */
const LETTER = { width: 612, height: 792 };

/** One file in PDFium's memory. */
export class PdfFile {
  document = 0;
  /** Draws the fields of a form, which are blank without it. */
  form = 0;
  private formInfo = 0;
  private readonly pointer: number;
  private filled = 0;
  private password = '';

  constructor(
    private readonly pdfium: Pdfium,
    byteLength: number,
  ) {
    this.pointer = pdfium.allocate(byteLength);
  }

  append(bytes: Uint8Array): void {
    this.pdfium.bytesAt(this.pointer + this.filled, bytes.length).set(bytes);
    this.filled += bytes.length;
  }

  open(password: string): void {
    const { api } = this.pdfium;
    this.password = password;
    this.document = api.FPDF_LoadMemDocument(this.pointer, this.filled, password);
    const error = this.document ? 0 : api.FPDF_GetLastError();
    // PDFium would guess its way through what is left of such a file, and show blank pages for the rest.
    const isGuessed = !this.document || !api.FPDF_DocumentHasValidCrossReferenceTable(this.document);
    if (error === WRONG_PASSWORD) throw new Refusal('password');
    if (isGuessed && !this.hasEndMarker()) throw new Refusal('cutOff');
    if (!this.document) throw new Refusal(error === UNSUPPORTED_LOCK ? 'unsupportedLock' : 'unreadable');
    this.formInfo = api.PDFiumExt_OpenFormFillInfo();
    this.form = api.PDFiumExt_InitFormFillEnvironment(this.document, this.formInfo);
  }

  reopen(): void {
    this.closeDocument();
    this.open(this.password);
  }

  close(): void {
    this.closeDocument();
    this.pdfium.free(this.pointer);
  }

  private closeDocument(): void {
    const { api } = this.pdfium;
    if (this.form) api.PDFiumExt_ExitFormFillEnvironment(this.form);
    if (this.formInfo) api.PDFiumExt_CloseFormFillInfo(this.formInfo);
    if (this.document) api.FPDF_CloseDocument(this.document);
  }

  get pageCount(): number {
    return this.pdfium.api.FPDF_GetPageCount(this.document);
  }

  facts(mostPages: number): PdfFacts {
    const { pageCount } = this;
    const length = pageCount > mostPages ? 0 : pageCount;
    return {
      pageCount,
      sheets: Array.from({ length }, (_, index) => this.sheetOf(index)),
      signed: this.isSigned(),
    };
  }

  withPage<Result>(index: number, task: (page: number) => Result): Result {
    const { api } = this.pdfium;
    fitMarks(this.pdfium, this.document, index);
    const page = api.FPDF_LoadPage(this.document, index);
    if (!page) throw new Refusal('unreadable');
    api.FORM_OnAfterLoadPage(page, this.form);
    try {
      return task(page);
    } finally {
      api.FORM_OnBeforeClosePage(page, this.form);
      api.FPDF_ClosePage(page);
    }
  }

  private sheetOf(index: number) {
    const { pdfium } = this;
    return pdfium.withMemory(8, (size) => {
      if (!pdfium.api.FPDF_GetPageSizeByIndexF(this.document, index, size)) return LETTER;
      const [width, height] = [0, 4].map((offset) => pdfium.viewAt(size).getFloat32(offset, true));
      return width && height && Number.isFinite(width * height) ? { width, height } : LETTER;
    });
  }

  /** A field that waits for a signature counts as one too, but has no contents. */
  private isSigned(): boolean {
    const { api } = this.pdfium;
    const length = Math.max(0, api.FPDF_GetSignatureCount(this.document));
    const signatures = Array.from({ length }, (_, index) =>
      api.FPDF_GetSignatureObject(this.document, index),
    );
    return signatures.some((signature) => api.FPDFSignatureObj_GetContents(signature, 0, 0) > 0);
  }

  private hasEndMarker(): boolean {
    const length = Math.min(this.filled, TAIL_BYTES);
    const tail = new TextDecoder('latin1').decode(
      this.pdfium.bytesAt(this.pointer + this.filled - length, length),
    );
    // A file that is linearised or was saved again has a marker in its middle too, with objects after it.
    const end = tail.lastIndexOf('%%EOF');
    return end >= 0 && !/\d\s+obj\b/.test(tail.slice(end));
  }
}
