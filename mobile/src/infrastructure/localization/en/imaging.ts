export const imagingErrors = {
  photoUnreadable:
    '“%{name}” cannot be opened. It is empty, or not a kind of picture that this device reads.',
  photoDamaged:
    '“%{name}” cannot be opened. This %{format} file is damaged or cut short. Ask for it again, or copy it again.',
  photoKindUnread:
    '“%{name}” cannot be opened. This device cannot read this %{format} file. Save it as JPEG or PNG, and import that.',
  photoHasPages:
    '“%{name}” is a TIFF of several pages, and this device cannot read them all. Save each page as JPEG or PNG, and import those.',
  photoTooLarge: '“%{name}” is too large. Photos can have up to %{megapixels} megapixels.',
  pageUnreadable: 'The picture of this page is damaged.',
  cropTwisted: 'The corners of the crop cross each other. Move each one onto a corner of the page.',
  drawingFailed: 'There is not enough memory to draw this page. Close other apps and try again.',
  imagingUnavailable: 'The page tools could not be loaded. Check the connection and try again.',
};
