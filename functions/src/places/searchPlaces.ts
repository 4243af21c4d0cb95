import { createRegion } from '../../../domain/mapRegion';
import type { Place } from '../../../domain/places';
import type { Position } from '../../../domain/position';
import { findCandidateRows, type PlaceIndex } from './placeIndex';
import { COORDINATE_SCALE, getPlace, type PlaceTable } from './placeTable';
import { addSynonyms, countDistinctiveLetters, createSearchText, splitWords } from './placeWords';

export const MAX_RESULT_COUNT = 20;
const MAX_WORD_COUNT = 10;

// A score is the place's prominence (about 3 to 7), plus the name bonuses, minus a distance penalty.
const COMPLETE_NAME_BONUS = 3;
/** The minimum name bonus for two or more whole words, as "lake lanier" in Lake Sidney Lanier. */
const WHOLE_WORDS_BONUS = 1.5;
const IDENTICAL_NAME_BONUS = 0.3;
const PENALTY_PER_TENFOLD_DISTANCE = 2.1;
const NEARBY_DISTANCE_KM = 15;

interface Match {
  row: number;
  score: number;
}

/** One reading of a query: its first words as the name and the remaining words as the area. */
interface QueryReading {
  nameWords: string[];
  areaWords: string[];
}

/**
 * Returns the best places for a query such as "minneton" or "mud lake aitkin mn". Each word matches
 * the start of a word, in any order; trailing words may name the county, state or country.
 */
export function searchPlaces(index: PlaceIndex, query: string, origin: Position | null): Place[] {
  const words = splitWords(query).slice(0, MAX_WORD_COUNT);
  const matches = words
    .map((_, last) => ({ nameWords: words.slice(0, last + 1), areaWords: words.slice(last + 1) }))
    .flatMap(addReservoirReading)
    .flatMap((reading) => findBestMatches(index, reading, origin))
    .sort(compareMatches);
  const rows = [...new Set(matches.map(({ row }) => row))];
  return rows.slice(0, MAX_RESULT_COUNT).map((row) => getPlace(index.table, row));
}

/** Anglers call Sam Rayburn Reservoir "Lake Sam Rayburn". */
function addReservoirReading(reading: QueryReading): QueryReading[] {
  const otherWords = reading.nameWords.filter((word) => word !== 'lake');
  if (otherWords.length === 0 || !reading.nameWords.includes('lake')) return [reading];
  return [reading, { ...reading, nameWords: [...otherWords, 'reservoir'] }];
}

function findBestMatches(
  index: PlaceIndex,
  { nameWords, areaWords }: QueryReading,
  origin: Position | null,
): Match[] {
  const { table, nameTexts, letterCounts } = index;
  const letterCount = countDistinctiveLetters(nameWords);
  // "lake michigan" is one lake, not every lake in Michigan.
  if (letterCount === 0 && areaWords.length > 0) return [];

  const isMatchingArea = index.areaTexts.map(createMatcher(areaWords));
  if (!isMatchingArea.includes(true)) return [];

  const matchesName = createMatcher(nameWords);
  const wholeWordsBonus = nameWords.length > 1 ? WHOLE_WORDS_BONUS : 0;
  const queryText = createSearchText(addSynonyms(nameWords));
  const calculatePenalty = origin && createDistancePenalty(table, origin);
  let matches: Match[] = [];
  let minScore = -Infinity;

  for (const row of findCandidateRows(index, nameWords)) {
    if (!isMatchingArea[table.areaIndexes[row]!]) continue;

    const completeness = Math.min(letterCount / Math.max(letterCounts[row]!, 1), 1);
    const nameBonus = COMPLETE_NAME_BONUS * completeness ** 2;
    const wholeWordsIncrease = Math.max(wholeWordsBonus - nameBonus, 0);
    let score = table.prominences[row]! + nameBonus;
    if (calculatePenalty) score -= calculatePenalty(row);
    // Most rows fail this comparison, which costs far less than matching the text.
    if (score + wholeWordsIncrease + IDENTICAL_NAME_BONUS <= minScore) continue;
    const nameText = nameTexts[row]!;
    if (!matchesName(nameText)) continue;

    if (nameWords.every((word) => `${nameText} `.includes(` ${word} `)))
      score += wholeWordsIncrease;
    if (nameText === queryText) score += IDENTICAL_NAME_BONUS;
    if (score <= minScore) continue;

    matches = [...matches, { row, score }].sort(compareMatches).slice(0, MAX_RESULT_COUNT);
    minScore = matches[MAX_RESULT_COUNT - 1]?.score ?? -Infinity;
  }
  return matches;
}

function createMatcher(words: readonly string[]): (searchText: string) => boolean {
  const wordStarts = words.map((word) => ` ${word}`);
  return (searchText) => wordStarts.every((wordStart) => searchText.includes(wordStart));
}

function compareMatches(a: Match, b: Match): number {
  return b.score - a.score;
}

/** Treats the earth as flat around origin, which is accurate enough to rank and far faster. */
function createDistancePenalty(
  { lats, lons }: PlaceTable,
  origin: Position,
): (row: number) => number {
  const { latDelta, lonDelta } = createRegion(origin, NEARBY_DISTANCE_KM);
  const degreesPerUnit = 1 / COORDINATE_SCALE;
  return (row) => {
    const north = (lats[row]! * degreesPerUnit - origin.lat) / latDelta;
    const east = (lons[row]! * degreesPerUnit - origin.lon) / lonDelta;
    return PENALTY_PER_TENFOLD_DISTANCE * Math.log10(1 + Math.sqrt(north * north + east * east));
  };
}
