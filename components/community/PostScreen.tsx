import { router } from 'expo-router';
import { useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, type TextInput } from 'react-native';

import { spacing } from '../../constants/theme';
import type { FeedPost } from '../../domain/community/posts';
import { useCommentDraft, useComments } from '../../hooks/community/useComments';
import { useContentOptions } from '../../hooks/community/useContentOptions';
import { usePost } from '../../hooks/community/usePost';
import { EmptyState } from '../ui/EmptyState';
import { Notice } from '../ui/Notice';
import { Screen } from '../ui/Screen';
import { StackHeader } from '../ui/StackHeader';
import { CommentComposer } from './CommentComposer';
import { CommentList } from './CommentList';
import { ContentOptionsSheet } from './ContentOptionsSheet';
import { LoadFailure } from './LoadFailure';
import { PostCard } from './PostCard';
import { PostSkeleton } from './Skeletons';

export function PostScreen({ postId }: { postId: string }): ReactElement {
  const { t } = useTranslation('community');
  const state = usePost(postId);
  const { post, status } = state;
  if (post) return <PostWithComments post={post} />;
  return (
    <Screen header={<StackHeader title={t('post.title')} />}>
      {status === 'loading' && <PostSkeleton />}
      {(status === 'offline' || status === 'error') && <LoadFailure state={state} />}
      {status === 'ready' && (
        <EmptyState
          icon="fish-off"
          tone="neutral"
          title={t('post.missingTitle')}
          message={t('post.missingMessage')}
          action={{ label: t('post.openFeed'), onPress: () => router.dismissTo('/feed') }}
        />
      )}
    </Screen>
  );
}

function PostWithComments({ post }: { post: FeedPost }): ReactElement {
  const { t } = useTranslation('community');
  const thread = useComments(post.id);
  const draft = useCommentDraft(post.id);
  const options = useContentOptions();
  const scrollViewRef = useRef<ScrollView>(null);
  const inputRef = useRef<TextInput>(null);

  function scrollToNewestComment(): void {
    scrollViewRef.current?.scrollToEnd();
  }

  function startComment(): void {
    scrollToNewestComment();
    inputRef.current?.focus();
  }

  return (
    <Screen
      isScrollable={false}
      header={<StackHeader title={t('post.title')} />}
      footer={!post.hidden && <CommentComposer draft={draft} inputRef={inputRef} />}
    >
      <ScrollView
        ref={scrollViewRef}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.content}
        onContentSizeChange={() => draft.pendingText !== null && scrollToNewestComment()}
      >
        {post.hidden && <Notice icon="eye-off-outline" tone="trophy" message={t('post.hidden')} />}
        <PostCard post={post} onOpenOptions={options.openOptions} onComment={startComment} />
        {!post.hidden && (
          <CommentList
            thread={thread}
            pendingText={draft.pendingText}
            onOpenOptions={options.openOptions}
          />
        )}
      </ScrollView>
      <ContentOptionsSheet options={options} onDeleteComment={thread.removeComment} />
    </Screen>
  );
}

const styles = StyleSheet.create({
  content: { gap: spacing.lg, padding: spacing.lg, paddingTop: spacing.xs },
});
