export type NotificationKind = 'like' | 'comment' | 'follow';

/** Tells its recipient that actorId liked or commented on their post, or followed them. */
export interface ActivityNotification {
  /** The path of the like, comment or follow, with colons for slashes. */
  id: string;
  kind: NotificationKind;
  actorId: string;
  actorName: string | null;
  /** Null for a follow. */
  postId: string | null;
  /** Null unless kind is "comment". */
  commentText: string | null;
  createdAt: number;
  isRead: boolean;
}
