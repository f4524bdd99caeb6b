// A question and, beneath it, its reply, the wait for one, or the reason there is none.
import { memo, type ReactNode } from 'react';
import { StyleSheet, View, type LayoutChangeEvent, type LayoutRectangle } from 'react-native';
import { shallowEqual, useSelector } from 'react-redux';
import type { Exchange } from '../../records/exchanges';
import type { Suggestion } from '../../records/types';
import type { AppState } from '../../state/root-reducer';
import { AppText } from '../../ui/app-text';
import { space } from '../../ui/theme';
import { Bubble } from './bubble';
import { FailureNotice } from './failure-notice';
import { Reply } from './reply';
import { selectRequest } from './requests';
import { Thumbnail } from './thumbnail';

const PHOTO_SIZE = 112;

interface ExchangeRowsProps extends Exchange {
  highlighted: boolean;
  /** The least height of what is beneath the question. */
  replyRoom: number;
  /** Set on the conversation's last exchange. */
  onReplyLayout?: (event: LayoutChangeEvent) => void;
  /** Set on the question that the view should land on. */
  landingKey?: string;
  onLand: (key: string, question: LayoutRectangle) => void;
  onSave: (suggestion: Suggestion) => void;
}

// Each reading of the database makes new objects, but only a question's status ever changes.
function essentials({ question, reply, ...rest }: ExchangeRowsProps): object {
  const { id, status, failure } = question;
  return { ...rest, ...failure, id, status, replyId: reply?.id };
}

export const ExchangeRows = memo(
  function ExchangeRows(props: ExchangeRowsProps): ReactNode {
    const { question, reply, highlighted, replyRoom, onReplyLayout, landingKey, onLand, onSave } =
      props;
    const request = useSelector((state: AppState) => {
      const running = selectRequest(state, question.conversationId);
      return running?.questionId === question.id && !reply ? running : undefined;
    });
    return (
      <>
        <View
          // Only a new view is sure to report its layout.
          key={landingKey}
          style={styles.question}
          onLayout={landingKey ? event => onLand(landingKey, event.nativeEvent.layout) : undefined}
        >
          {question.imageUris.length > 0 && (
            <View style={styles.photos}>
              {question.imageUris.map((name, index) => (
                <Thumbnail key={name} name={name} number={index + 1} size={PHOTO_SIZE} />
              ))}
            </View>
          )}
          {question.text !== '' && (
            <Bubble from="learner">
              <AppText selectable color="onPrimary">
                {question.text}
              </AppText>
            </Bubble>
          )}
        </View>
        <View style={{ minHeight: replyRoom }} onLayout={onReplyLayout}>
          {reply || request ? (
            <Reply
              mode={question.mode}
              message={reply}
              request={request}
              highlighted={highlighted}
              onSave={onSave}
            />
          ) : (
            <FailureNotice question={question} />
          )}
        </View>
      </>
    );
  },
  (before, after) => shallowEqual(essentials(before), essentials(after))
);

const styles = StyleSheet.create({
  question: { alignItems: 'flex-end', gap: space.xs },
  photos: { flexDirection: 'row', gap: space.xs },
});
