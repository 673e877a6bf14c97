import { Card } from '#/components/Card';
import { Text } from '#/components/Text';

const MOST_LINES = 50;

export function ImportProblems({ problems }) {
  if (problems.length === 0) return null;
  return (
    <Card title="Not brought in">
      {problems.slice(0, MOST_LINES).map((problem, index) => (
        <Text key={index} selectable variant="label">
          {problem}
        </Text>
      ))}
      {problems.length > MOST_LINES && (
        <Text variant="label" tone="muted">{`And ${problems.length - MOST_LINES} more`}</Text>
      )}
    </Card>
  );
}
