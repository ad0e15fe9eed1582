/** The widths that screen pictures are drawn in. They are few, so that viewers share what the phone has drawn. */
const SCREEN_WIDTHS = [864, 1152, 1280, 1728];

/** What serves most phones. */
export const USUAL_SCREEN_WIDTH = 1152;

/** The narrowest screen picture with at least this many pixels across. A wider screen gets full pages. */
export const screenWidthFor = (pixels: number | undefined): number | undefined =>
  pixels === undefined ? undefined : SCREEN_WIDTHS.find((width) => width >= pixels);
