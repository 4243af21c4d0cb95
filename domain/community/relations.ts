import type { Comment } from './comments';
import type { ActivityNotification } from './notifications';
import type { Post } from './posts';
import { getContentId, type ReportReason, type ReportTarget } from './reports';

/** Bounds the cost of the Following feed, which needs one query for every 30 followees. */
export const MAX_FOLLOWEE_COUNT = 500;

/** One user's follows, blocks and reports, which decide what that user sees. */
export interface Relations {
  followeeIds: string[];
  /** Users whom this user has blocked. */
  blockedIds: string[];
  /** Users who have blocked this user. */
  blockerIds: string[];
  reportedContentIds: string[];
}

export type RelationChange =
  | { kind: 'follow' | 'unfollow' | 'block' | 'unblock'; anglerId: string }
  | { kind: 'report'; target: ReportTarget; reason: ReportReason };

/** Returns the id of the follow, block or report that uid directs at targetId. */
export function getRelationId(uid: string, targetId: string): string {
  return `${uid}_${targetId}`;
}

function addId(ids: string[], id: string): string[] {
  return ids.includes(id) ? ids : [...ids, id];
}

function removeId(ids: string[], id: string): string[] {
  return ids.filter((otherId) => otherId !== id);
}

export function applyRelationChange(relations: Relations, change: RelationChange): Relations {
  const { followeeIds, blockedIds, reportedContentIds } = relations;
  switch (change.kind) {
    case 'follow':
      return { ...relations, followeeIds: addId(followeeIds, change.anglerId) };
    case 'unfollow':
      return { ...relations, followeeIds: removeId(followeeIds, change.anglerId) };
    case 'block':
      return {
        ...relations,
        blockedIds: addId(blockedIds, change.anglerId),
        followeeIds: removeId(followeeIds, change.anglerId),
      };
    case 'unblock':
      return { ...relations, blockedIds: removeId(blockedIds, change.anglerId) };
    case 'report': {
      const contentId = getContentId(change.target.postId, change.target.commentId);
      return { ...relations, reportedContentIds: addId(reportedContentIds, contentId) };
    }
  }
}

/** Returns false when a block exists in either direction. */
export function isAnglerVisible(relations: Relations, anglerId: string): boolean {
  return !relations.blockedIds.includes(anglerId) && !relations.blockerIds.includes(anglerId);
}

export function isPostVisible(relations: Relations, post: Post): boolean {
  return isAnglerVisible(relations, post.userId) && !relations.reportedContentIds.includes(post.id);
}

export function isCommentVisible(
  relations: Relations,
  comment: Pick<Comment, 'id' | 'postId' | 'userId'>,
): boolean {
  return (
    isAnglerVisible(relations, comment.userId) &&
    !relations.reportedContentIds.includes(getContentId(comment.postId, comment.id))
  );
}

export function isNotificationVisible(
  relations: Relations,
  { id, kind, actorId, postId }: ActivityNotification,
): boolean {
  if (kind !== 'comment' || postId === null) return isAnglerVisible(relations, actorId);
  const commentId = id.slice(id.lastIndexOf(':') + 1);
  return isCommentVisible(relations, { id: commentId, postId, userId: actorId });
}
