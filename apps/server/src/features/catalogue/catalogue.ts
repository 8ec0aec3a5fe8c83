import { readFileSync, statSync } from 'node:fs';
import { createSearch } from '@tracker/rules';
import type { CatalogueGame } from '@tracker/rules';
import { SetupError } from '../../config';
import { mergeLists } from './merge-lists';
import { OTHER_TITLES } from './other-titles';
import { readCatalogue } from './read-catalogue';

const MAX_RESULTS = 25;
const MAX_FILE_MEGABYTES = 50;
const WARM_UP_QUERIES = [
  'the game of',
  's',
  'dragno',
  'star wars',
  'cat',
  'lord of teh rings',
  'a b',
  'risk',
];

export interface Catalogue {
  /** At most 25 games, the best match first. */
  search(query: string): CatalogueGame[];
  find(externalId: string): CatalogueGame | undefined;
}

/** Loads the bundled games, followed by those of the operator's `CATALOGUE_FILE`. */
export function loadCatalogue(extraFile?: string): Catalogue {
  const lists = [readList(new URL('./games.csv', import.meta.url))];
  if (extraFile) lists.push(readList(extraFile));
  const { games, byId } = mergeLists(lists);
  const findAll = createSearch(games, OTHER_TITLES);
  const search = (query: string): CatalogueGame[] => findAll(query).slice(0, MAX_RESULTS);
  // Until the engine has compiled it, searching a long list is ten times slower. Pay that at start-up.
  if (extraFile) for (const query of WARM_UP_QUERIES) search(query);
  return { search, find: (externalId) => byId.get(externalId) };
}

function readList(file: string | URL): CatalogueGame[] {
  try {
    if (statSync(file).size > MAX_FILE_MEGABYTES * 1024 * 1024) {
      throw new Error(`It is larger than ${MAX_FILE_MEGABYTES} MB. Remove the columns that are not read.`);
    }
    return readCatalogue(new TextDecoder('utf-8', { fatal: true }).decode(readFileSync(file)));
  } catch (error) {
    throw new SetupError(`Cannot read the catalogue file ${String(file)}. ${explain(error)}`, {
      cause: error,
    });
  }
}

function explain(error: unknown): string {
  const { code, message } = error as NodeJS.ErrnoException;
  switch (code) {
    case 'ENOENT':
      return 'There is no such file. Check the path.';
    case 'EISDIR':
      return 'It is a folder. Give the path of a CSV file.';
    case 'ERR_ENCODING_INVALID_ENCODED_DATA':
      return 'It is not UTF-8 text. Save it as "CSV UTF-8".';
    default:
      return message;
  }
}
