import {
  collection,
  doc,
  documentId,
  getCountFromServer,
  getDocFromServer,
  getDocsFromServer,
  limit,
  query,
  where,
  type Firestore,
  type Query,
} from 'firebase/firestore';

import type { Angler, AnglerProfile } from '../../domain/community/anglers';
import { isProActive, toSearchName, type ProfileDocument } from '../../domain/profile';
import { fetchAllDocuments, splitIntoFilterValues } from './documents';

const MAX_SEARCH_RESULT_COUNT = 20;
const LAST_CODE_POINT = '\u{10FFFF}';

/** Returns a function that gives the Angler of any of anglerIds. */
export async function fetchAnglerLookup(
  firestore: Firestore,
  anglerIds: string[],
): Promise<(id: string) => Angler> {
  const queries = splitIntoFilterValues([...new Set(anglerIds)]).map((ids) =>
    query(collection(firestore, 'users'), where(documentId(), 'in', ids)),
  );
  const profiles = await fetchAllDocuments(queries);
  const namesById = new Map(profiles.map((profile) => [profile.id, profile.get('displayName')]));
  return (id) => ({ id, displayName: namesById.get(id) ?? null });
}

export async function fetchAnglers(firestore: Firestore, anglerIds: string[]): Promise<Angler[]> {
  const getAngler = await fetchAnglerLookup(firestore, anglerIds);
  return anglerIds.map(getAngler);
}

/** Names are read from profiles, not copied into posts, so a renamed angler is renamed everywhere. */
export async function attachAuthors<Item extends { userId: string }>(
  firestore: Firestore,
  items: Item[],
): Promise<(Item & { author: Angler })[]> {
  const authorIds = items.map((item) => item.userId);
  const getAngler = await fetchAnglerLookup(firestore, authorIds);
  return items.map((item) => ({ ...item, author: getAngler(item.userId) }));
}

/** Returns anglers whose name starts with text, ignoring case and accents. */
export async function searchAnglers(firestore: Firestore, text: string): Promise<Angler[]> {
  const prefix = toSearchName(text);
  if (prefix === '') return [];
  const { docs } = await getDocsFromServer(
    query(
      collection(firestore, 'users'),
      where('searchName', '>=', prefix),
      where('searchName', '<', prefix + LAST_CODE_POINT),
      limit(MAX_SEARCH_RESULT_COUNT),
    ),
  );
  return docs.map((profile) => ({ id: profile.id, displayName: profile.get('displayName') }));
}

async function fetchCount(countedQuery: Query): Promise<number> {
  return (await getCountFromServer(countedQuery)).data().count;
}

/** Returns null when anglerId has no profile. */
export async function fetchAnglerProfile(
  firestore: Firestore,
  anglerId: string,
): Promise<AnglerProfile | null> {
  const [document, postCount, followerCount, followeeCount] = await Promise.all([
    getDocFromServer(doc(firestore, 'users', anglerId)),
    fetchCount(
      query(
        collection(firestore, 'posts'),
        where('hidden', '==', false),
        where('userId', '==', anglerId),
      ),
    ),
    fetchCount(query(collection(firestore, 'follows'), where('followeeId', '==', anglerId))),
    fetchCount(query(collection(firestore, 'follows'), where('followerId', '==', anglerId))),
  ]);
  if (!document.exists()) return null;

  const profile = document.data() as ProfileDocument;
  return {
    id: anglerId,
    displayName: profile.displayName,
    createdAt: profile.createdAt,
    isPro: isProActive(profile, Date.now()),
    postCount,
    followerCount,
    followeeCount,
  };
}
