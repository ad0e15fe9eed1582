import type { Pdfium } from './Pdfium';

const NORMAL_LOOK = 0;

/** Some producers give a comment a box that misses its strokes. PDFium would draw only what is inside the box. */
export function fitMarks(pdfium: Pdfium, document: number, index: number): void {
  const { api } = pdfium;
  const floatsAt = (pointer: number, length: number) =>
    Array.from({ length }, (_, at) => pdfium.viewAt(pointer).getFloat32(at * 4, true));

  function strokesOf(mark: number): number[] {
    return Array.from({ length: api.FPDFAnnot_GetInkListCount(mark) }, (_, stroke) => {
      const points = api.FPDFAnnot_GetInkListPath(mark, stroke, 0, 0);
      return pdfium.withMemory(points * 8 + 8, (memory) => {
        api.FPDFAnnot_GetInkListPath(mark, stroke, memory, points);
        return floatsAt(memory, points * 2);
      });
    }).flat();
  }

  function markedLinesOf(mark: number): number[] {
    return Array.from({ length: api.FPDFAnnot_CountAttachmentPoints(mark) }, (_, line) =>
      pdfium.withMemory(32, (memory) =>
        api.FPDFAnnot_GetAttachmentPoints(mark, line, memory) ? floatsAt(memory, 8) : [],
      ),
    ).flat();
  }

  for (let at = api.EPDFPage_GetAnnotCountRaw(document, index) - 1; at >= 0; at--) {
    const mark = api.EPDFPage_GetAnnotRaw(document, index, at);
    const points =
      mark && !api.EPDFAnnot_HasAppearanceStream(mark, NORMAL_LOOK)
        ? [...strokesOf(mark), ...markedLinesOf(mark)]
        : [];
    if (points.length > 0) {
      const edge = (axis: number, pick: typeof Math.min) =>
        points.filter((_, place) => place % 2 === axis).reduce((a, b) => pick(a, b));
      pdfium.withMemory(16, (box) => {
        [edge(0, Math.min), edge(1, Math.max), edge(0, Math.max), edge(1, Math.min)].forEach((value, side) =>
          pdfium.viewAt(box).setFloat32(side * 4, value, true),
        );
        api.FPDFAnnot_SetRect(mark, box);
      });
    }
    api.FPDFPage_CloseAnnot(mark);
  }
}
