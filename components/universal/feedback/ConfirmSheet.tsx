import { useConfirmationStore, withdraw, type Confirmation } from '@/lib/feedback/confirmation';
import { Hint } from '../display/Text';
import { Notice } from './Notice';
import { QuestionSheet } from './QuestionSheet';

/** Shows whatever askToConfirm was last given. */
export function ConfirmSheet() {
  const { asked } = useConfirmationStore();
  return asked && <Question key={asked.title} asked={asked} />;
}

function Question({ asked }: { asked: Confirmation }) {
  const { message, warning, ...question } = asked;
  return (
    <QuestionSheet {...question} onClose={() => withdraw(asked)}>
      <Hint>{message}</Hint>
      {warning && <Notice tone="critical" icon="warning" label={warning} />}
    </QuestionSheet>
  );
}
