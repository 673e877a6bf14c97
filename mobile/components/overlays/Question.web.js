import { create } from 'zustand';
import { Button } from '../Button';
import { Sheet } from './Sheet';
import { Text } from '../Text';

const useQuestion = create(() => ({ question: null }));

/** `Alert.alert` does nothing in a browser, so the question is a sheet. */
export function choose(question) {
  useQuestion.getState().question?.resolve(null);
  return new Promise((resolve) => useQuestion.setState({ question: { ...question, resolve } }));
}

export function QuestionHost() {
  const { question } = useQuestion();
  if (!question) return null;
  const answer = (value) => () => {
    useQuestion.setState({ question: null });
    question.resolve(value);
  };
  const main = question.options.findIndex(({ destructive }) => !destructive);
  return (
    <Sheet title={question.title} onClose={answer(null)}>
      <Text tone="muted">{question.message}</Text>
      {question.options.map(({ label, value, destructive }, index) => (
        <Button
          key={label}
          label={label}
          kind={destructive ? 'danger' : index === main ? 'solid' : 'soft'}
          onPress={answer(value)}
        />
      ))}
      <Button label={question.cancelLabel ?? 'Cancel'} kind="soft" onPress={answer(null)} />
    </Sheet>
  );
}
