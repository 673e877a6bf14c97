import { countOf } from '@tracker/rules/text';
import { Banner } from '#/components/Banner';
import { Button } from '#/components/Button';
import { Card } from '#/components/Card';
import { confirm } from '#/components/overlays/confirm';
import { ErrorText } from '#/components/forms/ErrorText';
import { Text } from '#/components/Text';
import { WorkInProgress } from '#/components/WorkInProgress';
import { goHome } from '#/navigation/goHome';
import { Screen } from '#/screens/shared/Screen';
import { useKept, useSyncState } from '#/stores/device';
import { UNFINISHED_KEY } from '#/stores/importing/core/undoing';
import { chooseFile, undoImport, useImport } from '#/stores/importing/importing';
import { ImportPreview } from './ImportPreview';
import { ImportProblems } from './ImportProblems';
import { UNDO_QUESTION, UnfinishedImport } from './UnfinishedImport';

export default function ImportScreen({ navigation }) {
  const { reading, found, percent, stop, result, undone, undoable, failure } = useImport();
  const unfinished = useKept(UNFINISHED_KEY);
  const isIdle = !found && percent === undefined;
  return (
    <Screen title="Import" form scrollProps={{ tabIndex: 0 }}>
      {failure && <ErrorText>{failure}</ErrorText>}
      {undone && <Banner icon="rotate-ccw" message="The import is undone" />}
      {result?.added === 0 && !failure && (
        <Banner icon="check" message="Nothing was added" detail="Your account has all of this already." />
      )}
      {isIdle && undoable.length > 0 && <LastImport {...undoable.at(-1)} onDone={() => goHome(navigation)} />}
      {result && <ImportProblems problems={result.problems} />}
      {found && <ImportPreview {...found} />}
      {stop && <WorkInProgress title="Importing" label="Import" percent={percent} onCancel={stop} />}
      {isIdle && unfinished && <UnfinishedImport {...unfinished.about} />}
      {isIdle && !unfinished && (
        <Card title="Bring your history">
          <Text tone="muted">
            Choose an export of Challenge Tracker, HabitBull or Loop, or a CSV sheet of your own with a column
            of dates. You choose what to count and where it goes before anything is added.
          </Text>
          <Button
            kind={result ? 'soft' : 'solid'}
            label="Choose a file"
            busy={reading}
            onPress={chooseFile}
          />
        </Card>
      )}
    </Screen>
  );
}

function LastImport({ name, isWhole, onDone }) {
  const waiting = useSyncState((state) => state.waiting);
  const detail = waiting > 0 ? `${name} · ${countOf(waiting, 'change')} still to send` : name;
  const actions = [
    { label: 'Go to Home', onPress: onDone },
    { label: 'Undo import', onPress: async () => (await confirm(UNDO_QUESTION)) && undoImport() },
  ];
  return (
    <Banner
      icon="check"
      message={isWhole ? 'Imported' : 'Partly imported'}
      detail={detail}
      actions={actions}
    />
  );
}
