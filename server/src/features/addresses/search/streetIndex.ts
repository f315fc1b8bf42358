import { distanceM } from '@service-tracking/domain/geo/distance';
import { preparedQuery, type Db } from '../../../persistence/database';
import { liveRegions } from '../../regions/coverage';
import { getOrMake } from '../getOrMake';
import { Localities, type Stretch } from './localities';
import { costOfWord, runsOf, wordsOf, type Word } from './words';

const PAGE_ROWS = 1000;
/** A word of more names than this narrows nothing down, so it counts only if no other does. */
const MAX_NAMES = 300;
/** Stretches of one name that lie closer than this are one street. */
export const NEXT_STRETCH_M = 3000;

interface StreetName {
  text: string;
  words: Word[];
  stretches: Stretch[];
}

const selectPage = preparedQuery<Omit<Stretch, 'credit'> & { id: number }>(
  'select streets',
  `select id, region_id as "regionId", name as street, lat, lng, town, country, points,
     localities, postcodes, other_names as "otherNames", is_locality as "isLocality"
   from streets where region_id = $1 and id > $2 order by id limit ${PAGE_ROWS}`,
);

interface Entry {
  word: Word;
  names: StreetName[];
}

/** Words that are one slip apart share one of these: their first four letters, less one. */
function filesOf({ text }: Word): string[] {
  const [a = '', b = '', c = '', d = ''] = text;
  return [a + b + c, a + b + d, a + c + d, b + c + d];
}

/** Street names by their words. Houses stay in the database, so this is small. */
export class StreetIndex {
  readonly localities = new Localities();
  private readonly names = new Map<string, StreetName>();
  private readonly entries = new Map<string, Entry>();
  private readonly files = new Map<string, Entry[]>();

  add(stretch: Stretch): void {
    this.localities.add(stretch);
    if (!stretch.isLocality) this.addName(stretch.street, stretch);
  }

  /** Comes last, since a street's houses may lie in the square beside the one that has its names. */
  addOtherNames(): void {
    for (const { text, stretches } of [...this.names.values()]) {
      const named = stretches.filter(({ street, otherNames }) => otherNames && street === text);
      for (const stretch of named.length > 0 ? [...stretches] : []) {
        const near = named.filter((other) => distanceM(other, stretch) < NEXT_STRETCH_M);
        const others = new Set(near.flatMap(({ otherNames }) => otherNames?.split(';') ?? []));
        for (const other of others) if (other !== text) this.addName(other, stretch);
      }
    }
  }

  private addName(text: string, stretch: Stretch): void {
    const known = this.names.get(text);
    if (known) return void known.stretches.push(stretch);
    const name: StreetName = { text, words: [], stretches: [stretch] };
    this.names.set(text, name);
    for (const { word, at } of runsOf(wordsOf(text))) {
      const isSingle = at.length === 1;
      const key = isSingle ? word.text : `+${word.text}`;
      const entry = getOrMake(this.entries, key, () => ({ word, names: [] }));
      if (isSingle) name.words.push(entry.word);
      if (entry.names.push(name) > 1) continue;
      const files = isSingle ? [...filesOf(word), `^${word.text.slice(0, 2)}`] : [];
      for (const file of new Set([`=${word.short}`, ...files]))
        getOrMake(this.files, file, () => []).push(entry);
    }
  }

  /** The names that have a word like this one, closest first. Two joined words must be whole. */
  private namesLike(word: Word, isJoined: boolean, isLast: boolean): StreetName[] {
    const files = [`=${word.short}`, ...(isJoined ? [] : [...filesOf(word), `^${word.text}`])];
    const costs = new Map<Entry, number>();
    for (const file of files) {
      for (const entry of this.files.get(file) ?? []) {
        const cost = costOfWord(word, entry.word, isLast);
        if (cost < Infinity) costs.set(entry, cost);
      }
    }
    const lists = [...costs].sort(([, a], [, b]) => a - b).map(([{ names }]) => names);
    return ([] as StreetName[]).concat(...lists);
  }

  /** The names that may be meant: those that share one of the rarer words typed. */
  candidates(typed: Word[]): Set<StreetName> {
    const byWord = runsOf(typed).map(({ word, at }) => ({
      word,
      names: this.namesLike(word, at.length > 1, at.includes(typed.length - 1)),
    }));
    const telling = byWord.flatMap(({ names }) => (names.length > MAX_NAMES ? [] : names));
    const vague = byWord.filter(({ names }) => names.length > MAX_NAMES);
    if (telling.length > 0 && vague.every(({ word }) => word.isCommon)) return new Set(telling);

    // Of the rest, those that share most words.
    const shared = new Map<StreetName, number>();
    for (const { names } of vague) {
      for (const name of new Set(names)) shared.set(name, (shared.get(name) ?? 0) + 1);
    }
    const likeliest = [...shared].sort(([, a], [, b]) => b - a).slice(0, MAX_NAMES);
    return new Set([...telling, ...likeliest.map(([name]) => name)]);
  }
}

/** A page at a time, so that requests are served in between. */
async function load(db: Db): Promise<StreetIndex> {
  const index = new StreetIndex();
  for (const { id, credit } of await liveRegions(db)) {
    for (let page, after = 0; (page = await selectPage(db, id, after)).length > 0;) {
      for (const row of page) index.add({ ...row, credit });
      after = page.at(-1)?.id ?? Infinity;
    }
  }
  index.addOtherNames();
  return index;
}

const loaded = new WeakMap<Db, { editions: string; index: Promise<StreetIndex> }>();

/** Loaded anew when the regions have changed, whichever process imported them. */
export function streetIndexOf(db: Db, editions: string): Promise<StreetIndex> {
  const known = loaded.get(db);
  if (known?.editions === editions) return known.index;
  const index = load(db);
  loaded.set(db, { editions, index });
  index.catch(() => loaded.delete(db));
  return index;
}
