import type { Manifest } from '@pdf-scanner-vault/protocol';
import type { Page } from './layout';

/** One document of the share. `first` is the position of its first page. */
export interface Section {
  name: string;
  first: number;
  pageCount: number;
}

export function sectionsOf({ documents }: Pick<Manifest, 'documents'>): Section[] {
  let next = 0;
  return documents.map(({ name, pageCount }) => ({
    name,
    pageCount,
    first: (next += pageCount) - pageCount,
  }));
}

export const sectionAt = (sections: Section[], position: number): number =>
  Math.max(0, sections.filter(({ first }) => first <= position).length - 1);

/** Where there are several documents, each after the first begins under its name. */
export function withHeadings(pages: Manifest['pages'], sections: Section[]): Page[] {
  const headings = new Map(sections.slice(1).map(({ first, name }) => [first, name]));
  return pages.map((page, position) => ({ ...page, heading: headings.get(position) }));
}

/** Where a position is once documents have come or gone: in the same document, if that is still there. */
export function positionAfterChange(before: Section[], after: Section[], position: number): number {
  const old = before[sectionAt(before, position)];
  const namesakes = (sections: Section[]) => sections.filter(({ name }) => name === old?.name);
  const same = old && namesakes(after)[namesakes(before).indexOf(old)];
  if (!old || !same) return old?.first ?? 0;
  return same.first + Math.min(position - old.first, same.pageCount - 1);
}
