import type { Layout } from "./filing";
import {
  decodePostings,
  idsPart,
  postingsPart,
  type ReadParts,
  type Row,
  rowsPart,
  SLOTS_PER_ID_PAGE,
  SLOTS_PER_VOLUME,
  unpackList,
  unpackMap,
  unpackRows,
  vocabularyPart,
  volumeOf,
} from "./parts";
import { type Card, postingsOf } from "./postings";
import { stemOf } from "./words";

/** Photos that can be looked up by word: a volume of an index, or the cards that it has yet to take in. */
export type Shelf = {
  rows: (Row | null)[];
  /** By stem, for those of the stems that it has. */
  postings(stems: string[]): Promise<Map<string, number[]>>;
  vocabulary(): Promise<string[]>;
  photoIds(rows: number[]): Promise<(string | null)[]>;
};

function byStem<T>(
  stems: string[],
  words: Iterable<[string, T]>,
  decode: (held: T) => number[],
) {
  const found = new Map<string, number[]>();
  for (const [word, held] of words) {
    const stem = stemOf(word);
    if (!stems.includes(stem)) continue;
    found.set(stem, (found.get(stem) ?? []).concat(decode(held)));
  }
  return found;
}

async function openVolume(read: ReadParts, volume: number): Promise<Shelf> {
  const readOne = async (name: string) => (await read([name])).get(name);
  return {
    rows: unpackRows(await readOne(rowsPart(volume))),
    async postings(stems) {
      const parts = await read(stems.map((stem) => postingsPart(volume, stem)));
      const words = [...parts.values()].flatMap(unpackList<[string, string]>);
      return byStem(stems, words, decodePostings);
    },
    async vocabulary() {
      const part = await readOne(vocabularyPart(volume));
      return [...unpackMap<string[]>(part).values()].flat();
    },
    async photoIds(rows) {
      const slots = rows.map((row) => volume * SLOTS_PER_VOLUME + row);
      const parts = await read(slots.map(idsPart));
      const pages = new Map(
        [...parts].map(([name, part]) => [name, unpackList<string>(part)]),
      );
      return slots.map(
        (slot) => pages.get(idsPart(slot))?.[slot % SLOTS_PER_ID_PAGE] ?? null,
      );
    },
  };
}

export const openVolumes = (read: ReadParts, { nextSlot }: Layout) =>
  Promise.all(
    Array.from(
      { length: Math.ceil(nextSlot / SLOTS_PER_VOLUME) },
      (_, volume) => openVolume(read, volume),
    ),
  );

/** Leaves a slot out of one search, for which a newer card stands in. */
export function passOver(volumes: Shelf[], slot: number) {
  const rows = volumes[volumeOf(slot)]?.rows;
  if (rows?.[slot % SLOTS_PER_VOLUME]) rows[slot % SLOTS_PER_VOLUME] = null;
}

export function shelfOf(cards: Card[]): Shelf {
  const words = new Map<string, number[]>();
  cards.forEach((card, row) => {
    for (const [word, posting] of postingsOf(card, row)) {
      words.set(word, [...(words.get(word) ?? []), posting]);
    }
  });
  return {
    rows: cards,
    postings: async (stems) => byStem(stems, words, (postings) => postings),
    vocabulary: async () => [...words.keys()],
    photoIds: async (rows) => rows.map((row) => cards[row]?.photoId ?? null),
  };
}
