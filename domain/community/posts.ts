import { getCatchDayNumber, isEstimatedLength, type Catch } from '../catches';
import { LURE_TYPE_IDS, type LureTypeId } from '../lures';
import { roundPosition, type Position } from '../position';
import type { Angler } from './anglers';
import { getAreaGeohash } from './geohash';

type SharedCatchField =
  | 'speciesId'
  | 'customSpeciesName'
  | 'lengthCm'
  | 'lengthSource'
  | 'weightKg'
  | 'waterTempC'
  | 'lure'
  | 'conditions'
  | 'caption'
  | 'mediaKey';

/** Everything that a post reveals about a catch, apart from its area. */
export interface PostContent extends Pick<Catch, SharedCatchField> {
  /** The local date of the catch as a day number. The time of day is not shared. */
  caughtDay: number;
}

export interface PostLocation {
  roundedLat: number;
  roundedLon: number;
  geohash: string;
}

export interface Post extends PostContent, PostLocation {
  id: string;
  catchId: string;
  userId: string;
  createdAt: number;
  likeCount: number;
  commentCount: number;
  hidden: boolean;
}

/** A post as one reader sees it. */
export interface FeedPost extends Post {
  author: Angler;
  isLiked: boolean;
}

/** One catch has one post id, so a retried upload or a second share cannot make a second post. */
export function getPostId(uid: string, catchId: string): string {
  return `${uid}_${catchId}`;
}

export function getPostAuthorId(postId: string): string {
  return postId.slice(0, postId.indexOf('_'));
}

/** Copies fields by name, so a field added to Catch stays private until it is listed here. */
export function toPostContent(catchRecord: Catch): PostContent {
  return {
    speciesId: catchRecord.speciesId,
    customSpeciesName: catchRecord.customSpeciesName,
    lengthCm: catchRecord.lengthCm,
    lengthSource: isEstimatedLength(catchRecord.lengthSource)
      ? 'estimated'
      : catchRecord.lengthSource,
    weightKg: catchRecord.weightKg,
    waterTempC: catchRecord.waterTempC,
    lure: catchRecord.lure,
    // A post does not display these three values, so it does not carry them.
    conditions: {
      ...catchRecord.conditions,
      windDirectionDeg: null,
      pressureHpa: null,
      source: null,
    },
    caption: catchRecord.caption.trim(),
    mediaKey: catchRecord.mediaKey,
    caughtDay: getCatchDayNumber(catchRecord),
  };
}

export function toPostLocation(position: Position): PostLocation {
  const { lat, lon } = roundPosition(position);
  return { roundedLat: lat, roundedLon: lon, geohash: getAreaGeohash(position) };
}

export function getPostArea({ roundedLat, roundedLon }: PostLocation): Position {
  return { lat: roundedLat, lon: roundedLon };
}

/** Returns null for a lureTypeId from another angler's app that this version does not know. */
export function toKnownLureTypeId(lureTypeId: string | null): LureTypeId | null {
  return LURE_TYPE_IDS.find((id) => id === lureTypeId) ?? null;
}

/** Returns post as it looks once the reader's like is set to isLiked. */
export function applyLike(post: FeedPost, isLiked: boolean): FeedPost {
  if (post.isLiked === isLiked) return post;
  return { ...post, isLiked, likeCount: Math.max(post.likeCount + (isLiked ? 1 : -1), 0) };
}
