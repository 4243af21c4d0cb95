import type { InfiniteData, Query, QueryClient } from '@tanstack/react-query';

import { getPostId } from '../../domain/community/posts';
import type { FeedPage } from '../../services/community/posts';
import { ANGLER_PROFILE_KEY, FEED_KEY, POST_KEY } from './communityKeys';

/** Refetches the queries that show or count the posts of catchIds, which belong to uid. */
export function invalidateOwnPosts(
  queryClient: QueryClient,
  uid: string,
  catchIds: string[],
): void {
  const postIds = catchIds.map((catchId) => getPostId(uid, catchId));

  function containsPost({ state }: Query): boolean {
    const pages = (state.data as InfiniteData<FeedPage> | undefined)?.pages ?? [];
    return pages.some(({ items }) => items.some(({ id }) => postIds.includes(id)));
  }

  void queryClient.invalidateQueries({ queryKey: FEED_KEY, predicate: containsPost });
  void queryClient.invalidateQueries({ queryKey: [...ANGLER_PROFILE_KEY, uid] });
  for (const postId of postIds) {
    void queryClient.invalidateQueries({ queryKey: [...POST_KEY, postId] });
  }
}
