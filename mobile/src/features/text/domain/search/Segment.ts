import { concatBytes } from '@noble/hashes/utils.js';
import type { Pause } from '@/infrastructure/imaging/pacing';
import { isNearAt, mayBeMisread, reachOf } from './terms';

/** A page's place in its segment fits in a byte. */
export const SEGMENT_PAGES = 256;

/** How well a page has a term. */
export const FOUND = { not: 0, misread: 1, exactly: 2 } as const;

const HEADER_NUMBERS = 3;
const UNITS_AT_ONCE = 4096;
const TERMS_AT_ONCE = 500;

const bytesOf = ({ buffer, byteOffset, byteLength }: ArrayBufferView) =>
  new Uint8Array(buffer, byteOffset, byteLength);

// Text is stored as UTF-16 units, since phones decode UTF-8 in JavaScript, byte by byte.
function unitsOf(text: string): Uint16Array {
  const units = new Uint16Array(text.length);
  for (let at = 0; at < text.length; at++) units[at] = text.charCodeAt(at);
  return units;
}

function textOf(units: Uint16Array): string {
  const pieces: string[] = [];
  for (let at = 0; at < units.length; at += UNITS_AT_ONCE)
    pieces.push(String(Reflect.apply(String.fromCharCode, null, units.subarray(at, at + UNITS_AT_ONCE))));
  return pieces.join('');
}

/** Which of up to 256 pages have each term. It is one string and three arrays, so that loading it parses nothing. */
export class Segment {
  static readonly EMPTY = new Segment([], '', new Uint32Array(1), new Uint32Array(1), new Uint8Array(0));

  private constructor(
    readonly pageIds: string[],
    /** In order, each followed by a line feed. */
    private readonly terms: string,
    /** Where each term starts in `terms`, and then their end. */
    private readonly termStarts: Uint32Array,
    /** The same in `places`. */
    private readonly placeStarts: Uint32Array,
    /** For each term, its pages' places in `pageIds`. */
    private readonly places: Uint8Array,
  ) {}

  static decode(bytes: Uint8Array): Segment {
    let end = 0;
    const take = (length: number) => new Uint8Array(bytes.subarray(end, (end += length))).buffer;
    const [idUnits = 0, termUnits = 0, starts = 0] = new Uint32Array(take(4 * HEADER_NUMBERS));
    return new Segment(
      textOf(new Uint16Array(take(2 * idUnits))).split('\n'),
      textOf(new Uint16Array(take(2 * termUnits))),
      new Uint32Array(take(4 * starts)),
      new Uint32Array(take(4 * starts)),
      new Uint8Array(take(bytes.length - end)),
    );
  }

  encode(): Uint8Array {
    const [ids, terms] = [unitsOf(this.pageIds.join('\n')), unitsOf(this.terms)];
    const header = Uint32Array.of(ids.length, terms.length, this.termStarts.length);
    return concatBytes(...[header, ids, terms, this.termStarts, this.placeStarts, this.places].map(bytesOf));
  }

  /** Another segment, of the pages that stay and the added ones. A term that no page has any more is gone from it. */
  async changed(stays: (pageId: string) => boolean, added: Map<string, string[]>, pause: Pause) {
    const pageIds: string[] = [];
    const newPlaces = this.pageIds.map((pageId) => (stays(pageId) ? pageIds.push(pageId) - 1 : -1));
    const placesByTerm = new Map<string, number[]>();
    for (let term = 0; term < this.termCount; term++) {
      const kept: number[] = [];
      for (const before of this.placesOf(term)) {
        const place = newPlaces[before] ?? -1;
        if (place >= 0) kept.push(place);
      }
      if (kept.length > 0) placesByTerm.set(this.termAt(term), kept);
      if (term % TERMS_AT_ONCE === 0) await pause();
    }
    for (const [pageId, terms] of added) {
      const place = pageIds.push(pageId) - 1;
      for (const term of terms) if (!placesByTerm.get(term)?.push(place)) placesByTerm.set(term, [place]);
      await pause();
    }

    const terms = [...placesByTerm.keys()].sort();
    const [termStarts, placeStarts] = [new Uint32Array(terms.length + 1), new Uint32Array(terms.length + 1)];
    const places: number[] = [];
    for (const [at, term] of terms.entries()) {
      termStarts[at + 1] = (termStarts[at] ?? 0) + term.length + 1;
      placeStarts[at + 1] = places.push(...(placesByTerm.get(term) ?? []));
      if (at % TERMS_AT_ONCE === 0) await pause();
    }
    return new Segment(pageIds, [...terms, ''].join('\n'), termStarts, placeStarts, Uint8Array.from(places));
  }

  /** Writes how well each page has the term into `found`, by the page's place. */
  find(term: string, found: Uint8Array): void {
    const { terms, termStarts, placeStarts, places } = this;
    const mark = (first: number, end: number, how: number) => {
      for (let at = placeStarts[first] ?? 0, last = placeStarts[end] ?? 0; at < last; at++) {
        const place = places[at] ?? 0;
        if (found[place] !== FOUND.exactly) found[place] = how;
      }
    };
    const reach = reachOf(term);
    if (reach !== 'inside')
      return mark(...this.startingWith(reach === 'whole' ? `${term}\n` : term), FOUND.exactly);

    // One misread letter leaves one half whole. So a search for the second half finds all but those that start with the first.
    const half = mayBeMisread(term) ? (term.length - 1) >> 1 : 0;
    const secondHalf = term.slice(half);
    for (let at = terms.indexOf(secondHalf); at >= 0; at = terms.indexOf(secondHalf, at + 1)) {
      // A common ending is met thousands of times, so single letters are looked at first.
      const start = at - half;
      const isExact = half === 0 || (terms[start] === term[0] && terms.startsWith(term, start));
      if (!isExact) {
        const mayStartTerm =
          start <= 1 || terms[start - 1] === '\n' || terms[start] === '\n' || terms[start - 2] === '\n';
        if (!mayStartTerm || !isNearAt(terms, terms.lastIndexOf('\n', at) + 1, term)) continue;
      }
      const index = this.termAround(at);
      mark(index, index + 1, isExact ? FOUND.exactly : FOUND.misread);
    }
    if (half === 0) return;
    const [first, end] = this.startingWith(term.slice(0, half));
    for (let index = first; index < end; index++) {
      const start = termStarts[index] ?? 0;
      if (isNearAt(terms, start, term, half)) mark(index, index + 1, FOUND.misread);
    }
  }

  private get termCount(): number {
    return this.termStarts.length - 1;
  }

  private termAt(index: number): string {
    return this.terms.slice(this.termStarts[index], (this.termStarts[index + 1] ?? 0) - 1);
  }

  private placesOf(index: number): Uint8Array {
    return this.places.subarray(this.placeStarts[index], this.placeStarts[index + 1]);
  }

  private startingWith(start: string): [first: number, end: number] {
    const beginning = (index: number) => `${this.termAt(index)}\n`.slice(0, start.length);
    return [
      this.firstWhere((index) => beginning(index) >= start),
      this.firstWhere((index) => beginning(index) > start),
    ];
  }

  private termAround(position: number): number {
    const { termStarts } = this;
    return this.firstWhere((index) => (termStarts[index + 1] ?? 0) > position);
  }

  private firstWhere(holds: (index: number) => boolean): number {
    let [low, high] = [0, this.termCount];
    while (low < high) {
      const middle = (low + high) >> 1;
      if (holds(middle)) high = middle;
      else low = middle + 1;
    }
    return low;
  }
}
