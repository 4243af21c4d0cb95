import type { ReactElement, Ref } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type TextInput as NativeTextInput } from 'react-native';

import { MAX_COMMENT_LENGTH } from '../../domain/community/comments';
import type { CommentDraft } from '../../hooks/community/useComments';
import { fieldStyles } from '../ui/Field';
import { IconButton } from '../ui/IconButton';
import { Row } from '../ui/Layout';
import { Text } from '../ui/Text';
import { TextInput } from '../ui/TextInput';

const COUNTER_THRESHOLD = 50;

interface CommentComposerProps {
  draft: CommentDraft;
  inputRef: Ref<NativeTextInput>;
}

export function CommentComposer({ draft, inputRef }: CommentComposerProps): ReactElement {
  const { t } = useTranslation('community');
  const remainingCount = MAX_COMMENT_LENGTH - draft.text.length;
  return (
    <>
      {remainingCount <= COUNTER_THRESHOLD && (
        <Text variant="caption" color="textMuted">
          {t('charactersLeft', { count: remainingCount })}
        </Text>
      )}
      <Row align="flex-end">
        <View style={[fieldStyles.box, styles.box]}>
          <TextInput
            ref={inputRef}
            multiline
            aria-label={t('comments.placeholder')}
            placeholder={t('comments.placeholder')}
            maxLength={MAX_COMMENT_LENGTH}
            style={styles.input}
            value={draft.text}
            onChangeText={draft.setText}
          />
        </View>
        <IconButton
          variant="primary"
          icon="send"
          size={52}
          label={t('comments.send')}
          isDisabled={!draft.canSend}
          onPress={draft.sendComment}
        />
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  box: { flex: 1 },
  input: { minHeight: 0, maxHeight: 120, alignSelf: 'center' },
});
