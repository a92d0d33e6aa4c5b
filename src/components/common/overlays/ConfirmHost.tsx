import type { ReactElement } from 'react';
import { commonStrings } from '../../../constants/strings/common';
import {
  answerQuestion,
  useOpenQuestion,
} from '../../../services/prompts/confirm';
import { Button } from '../buttons/Button';
import { AppText } from '../text/AppText';
import { OpenSheet } from './Sheet';

const decline = () => answerQuestion(false);

/** Shows the question put by `askToConfirm`. */
export function ConfirmHost(): ReactElement | null {
  const question = useOpenQuestion();
  return (
    question && (
      <OpenSheet
        title={question.title}
        onClose={decline}
        footer={
          <>
            <Button
              label={question.confirmLabel}
              variant={question.destructive ? 'danger' : 'primary'}
              onPress={() => answerQuestion(true)}
            />
            <Button
              label={question.cancelLabel ?? commonStrings.cancel}
              variant="secondary"
              onPress={decline}
            />
          </>
        }
      >
        <AppText tone="muted">{question.message}</AppText>
      </OpenSheet>
    )
  );
}
