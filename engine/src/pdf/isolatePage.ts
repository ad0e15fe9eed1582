import {
  decodePDFRawStream,
  PDFArray,
  PDFDict,
  PDFName,
  PDFPageLeaf,
  PDFRawStream,
  type PDFObject,
} from '@cantoo/pdf-lib';

const names = (list: string) => list.split(' ').map((name) => PDFName.of(name));

const PAGE_ENTRIES = names('Type Contents Group UserUnit BleedBox TrimBox ArtBox');
const INHERITED_ENTRIES = names('MediaBox CropBox Rotate');
/** What says how a comment, a link or a field looks. The rest can lead to other pages, files or scripts. */
const MARK_ENTRIES = names(
  'Type Subtype Rect F AP AS OC Border BS BE C IC CA BM RD Name Contents RC T M DA DS Q IT QuadPoints InkList Vertices L LE CL',
);
const MARKS_LEFT_BEHIND = names('Popup FileAttachment Sound Movie Screen RichMedia 3D');
/** Where editors keep a drawing's source, or its author. */
const PRIVATE_ENTRIES = names('PieceInfo Metadata AF');
const DEFAULT_COLOURS = names('DefaultGray DefaultRGB DefaultCMYK');
const RESOURCES = PDFName.of('Resources');

const entry = (dict: PDFObject | undefined, key: string) =>
  dict instanceof PDFDict ? dict.lookup(PDFName.of(key)) : undefined;

function membersOf(object: PDFObject | undefined): PDFObject[] {
  if (object instanceof PDFArray) return object.asArray().map((_, index) => object.lookup(index) ?? object);
  if (object instanceof PDFDict) return object.keys().flatMap((key) => object.lookup(key) ?? []);
  return object ? [object] : [];
}

/** Also any that only look like one, inside a text. Those cost no more than a resource that is kept in vain. */
function namesIn(drawing: PDFRawStream): PDFName[] {
  const text = new TextDecoder('latin1').decode(decodePDFRawStream(drawing).decode());
  const tokens = new Set(text.match(/\/[^\s\0()<>[\]{}/%]+/g));
  return [...tokens].map((token) => PDFName.of(token.slice(1).replace(/#../g, (code) => code.toUpperCase())));
}

/** The drawings that a resource is or holds: a form, a tiling pattern, a soft mask, or a font's glyphs. */
function drawingsOf(resource: PDFObject | undefined): { owner: PDFDict; drawings: PDFObject[] } | undefined {
  if (resource instanceof PDFRawStream) {
    for (const key of PRIVATE_ENTRIES) resource.dict.delete(key);
    return entry(resource.dict, 'BBox') && { owner: resource.dict, drawings: [resource] };
  }
  if (!(resource instanceof PDFDict)) return undefined;
  const glyphs = entry(resource, 'CharProcs');
  return glyphs
    ? { owner: resource, drawings: membersOf(glyphs) }
    : drawingsOf(entry(entry(resource, 'SMask'), 'G'));
}

const trimmed = new WeakSet<PDFDict>();

/** Many producers give every page and every form one list of all that the file draws. This is the part that is used. */
function usedResources(all: PDFDict, drawings: PDFObject[]): PDFDict {
  const used = PDFDict.withContext(all.context);
  const streams = new Set(drawings.filter((drawing) => drawing instanceof PDFRawStream));
  for (const stream of streams) {
    const wanted = [...namesIn(stream), ...DEFAULT_COLOURS];
    for (const kind of all.keys()) {
      const list = all.lookup(kind);
      if (!(list instanceof PDFDict)) continue;
      const kept = used.lookupMaybe(kind, PDFDict) ?? PDFDict.withContext(all.context);
      used.set(kind, kept);
      for (const name of wanted) {
        const resource = list.get(name);
        if (!resource) continue;
        kept.set(name, resource);
        for (const inner of trim(list.lookup(name), all))
          if (inner instanceof PDFRawStream) streams.add(inner);
      }
    }
  }
  return used;
}

/** Cuts down a resource's own list. If it has none, returns its drawings, which use the list of whoever draws them. */
function trim(resource: PDFObject | undefined, outer: PDFDict): PDFObject[] {
  const { owner, drawings = [] } = drawingsOf(resource) ?? {};
  const own = owner?.lookup(RESOURCES);
  if (!owner || !(own instanceof PDFDict)) return drawings;
  if (trimmed.has(owner)) return [];
  trimmed.add(owner);
  // Readers look further out for a kind of resource that its own list lacks.
  const all = PDFDict.fromMapWithContext(new Map([...outer.entries(), ...own.entries()]), own.context);
  owner.set(RESOURCES, usedResources(all, drawings));
  return [];
}

function isolateMark(mark: PDFDict): PDFDict[] {
  const [kind, address] = [entry(mark, 'Subtype'), entry(entry(mark, 'A'), 'URI')];
  if (MARKS_LEFT_BEHIND.some((name) => name === kind) || (kind === PDFName.of('Link') && !address)) return [];
  const { context } = mark;
  const kept = MARK_ENTRIES.flatMap((key) => {
    const value = mark.get(key);
    return value ? [[key, value] as const] : [];
  });
  const copy = PDFDict.fromMapWithContext(new Map(kept), context);
  if (address) copy.set(PDFName.of('A'), context.obj({ S: 'URI', URI: address }));
  if (kind !== PDFName.of('Widget')) return [copy];
  // The form stays behind, and every reader shows a stamp as its drawing.
  copy.set(PDFName.of('Subtype'), PDFName.of('Stamp'));
  const look = entry(entry(mark, 'AP'), 'N');
  return (look instanceof PDFDict ? look.has(entry(mark, 'AS') as PDFName) : look) ? [copy] : [];
}

/** The page with nothing that leads to another page or to the file around it. Throws if its drawing cannot be read. */
export function isolatePage(page: PDFPageLeaf): PDFPageLeaf {
  const { context } = page;
  const copy = PDFPageLeaf.fromMapWithContext(new Map(), context, false);
  for (const key of [...PAGE_ENTRIES, ...INHERITED_ENTRIES]) {
    const value = INHERITED_ENTRIES.includes(key) ? page.getInheritableAttribute(key) : page.get(key);
    if (value) copy.set(key, value);
  }
  const marks = membersOf(entry(page, 'Annots')).flatMap((mark) =>
    mark instanceof PDFDict ? isolateMark(mark) : [],
  );
  copy.set(PDFName.of('Annots'), context.obj(marks.map((mark) => context.register(mark))));
  const looks = marks.flatMap((mark) => membersOf(entry(mark, 'AP')).flatMap(membersOf));
  const all = page.Resources() ?? context.obj({});
  const drawings = [...membersOf(entry(page, 'Contents')), ...looks.flatMap((look) => trim(look, all))];
  copy.set(RESOURCES, usedResources(all, drawings));
  return copy;
}
