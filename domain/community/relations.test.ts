import {
  applyRelationChange,
  isCommentVisible,
  isNotificationVisible,
  isPostVisible,
} from './relations';

const relations = { followeeIds: ['ben'], blockedIds: [], blockerIds: [], reportedContentIds: [] };
const post = { id: 'ben_catch-1', userId: 'ben' };
const comment = { id: 'comment-1', postId: post.id, userId: 'ben' };

test('blocking an angler ends the follow', () => {
  expect(applyRelationChange(relations, { kind: 'block', anglerId: 'ben' }).followeeIds).toEqual(
    [],
  );
});

test('following twice keeps one entry', () => {
  expect(applyRelationChange(relations, { kind: 'follow', anglerId: 'ben' })).toEqual(relations);
});

test.each(['blockedIds', 'blockerIds'])('an author in %s is hidden', (listName) => {
  const blockedRelations = { ...relations, [listName]: ['ben'] };

  expect(isPostVisible(blockedRelations, post)).toBe(false);
  expect(isCommentVisible(blockedRelations, comment)).toBe(false);
});

test('reporting a comment hides that comment but not its post', () => {
  const target = { postId: post.id, commentId: comment.id, authorId: 'ben' };
  const nextRelations = applyRelationChange(relations, { kind: 'report', target, reason: 'spam' });

  expect(isCommentVisible(nextRelations, comment)).toBe(false);
  expect(isPostVisible(nextRelations, post)).toBe(true);
});

test('reporting a comment hides its notification only', () => {
  const target = { postId: post.id, commentId: 'comment-1', authorId: 'cy' };
  const nextRelations = applyRelationChange(relations, { kind: 'report', target, reason: 'spam' });
  const notifications = ['comment-1', 'comment-2'].map((commentId) => ({
    id: `posts:${post.id}:comments:${commentId}`,
    kind: 'comment',
    actorId: 'cy',
    postId: post.id,
  }));

  expect(notifications.map((item) => isNotificationVisible(nextRelations, item))).toEqual([
    false,
    true,
  ]);
});
