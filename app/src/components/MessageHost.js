import { useMessages } from '../services/messages';
import { QuestionDialog } from './QuestionDialog';

export function MessageHost() {
  const question = useMessages((messages) => messages.question);
  return question && <QuestionDialog {...question} />;
}
