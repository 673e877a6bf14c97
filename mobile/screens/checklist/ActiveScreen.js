import { takesEntries } from '@tracker/rules/challenge/kinds';
import { isDay } from '@tracker/rules/days';
import { useCallback, useState } from 'react';
import { NotTracked, useIsTracked } from '#/screens/endings/NotTracked';
import { useFinishing } from '#/screens/endings/useFinishing';
import { EntriesSheet } from '#/screens/logging/EntriesSheet';
import { NoteSheet } from '#/screens/logging/NoteSheet';
import { CatchUpSheet } from '#/screens/plan/CatchUpSheet';
import { PauseSheet } from '#/screens/plan/PauseSheet';
import { PlanSheet } from '#/screens/plan/PlanSheet';
import { PictureSheet } from '#/screens/progress/PictureSheet';
import { useReminderPrompt } from '#/screens/reminders/useReminderPrompt';
import { Screen } from '#/screens/shared/Screen';
import { getRecords, useRecords } from '#/stores/device';
import { useIsOwner } from '#/stores/selectors';
import { openNote } from '#/stores/tracking/noting';
import { AddItemSheet } from './AddItemSheet';
import { ChallengePage } from './ChallengePage';
import { MoreSheet } from './MoreSheet';
import { NextStep } from './NextStep';

export default function ActiveScreen({ navigation, route }) {
  const { challengeId, log, day } = route.params ?? {};
  if (!useIsTracked(challengeId)) return <NotTracked challengeId={challengeId} />;
  return <Tracker key={challengeId} {...{ challengeId, navigation, log, day }} />;
}

/** Reads nothing that an ordinary tick changes. A notification may name an amount to `log`, for its `day`. */
function Tracker({ challengeId, navigation, log, day }) {
  const title = useRecords((records) => records.challenges[challengeId]?.title);
  const items = useRecords((records) => records.challenges[challengeId]?.items) ?? [];
  const isOwner = useIsOwner(challengeId);
  const { finishedId, finish, endCelebration } = useFinishing();
  const reminderPrompt = useReminderPrompt(challengeId);
  const [sheet, setSheet] = useState(null);
  const [listedItem, setListedItem] = useState(null);
  const openDetails = useCallback(
    (itemId) => {
      const item = getRecords().challenges[challengeId].items.find(({ id }) => id === itemId);
      if (takesEntries(item)) setListedItem(item);
      else openNote({ challengeId, itemId });
    },
    [challengeId],
  );
  // Beneath "52 books" it would pass for the way to log a book.
  const mayAdd = isOwner && !items.every(takesEntries);
  const ofSheet = { challengeId, onClose: () => setSheet(null) };

  return (
    <Screen
      title={title}
      scrolls={false}
      action={{ label: 'More', icon: 'ellipsis', iconOnly: true, onPress: () => setSheet('more') }}
      footer={reminderPrompt}
      floating={<NextStep challengeId={challengeId} onFinish={finish} onSheet={setSheet} />}
    >
      <ChallengePage {...{ challengeId, items, mayAdd }} onDetails={openDetails} onSheet={setSheet} />
      {sheet === 'more' && <MoreSheet {...ofSheet} mayAdd={mayAdd} onSheet={setSheet} />}
      {sheet === 'add' && <AddItemSheet {...ofSheet} />}
      {sheet === 'plan' && <PlanSheet {...ofSheet} />}
      {sheet === 'date' && <PlanSheet dateOnly {...ofSheet} />}
      {sheet === 'pause' && <PauseSheet {...ofSheet} />}
      {sheet === 'catchUp' && <CatchUpSheet {...ofSheet} />}
      {listedItem && (
        <EntriesSheet challengeId={challengeId} item={listedItem} onClose={() => setListedItem(null)} />
      )}
      {log && (
        <NoteSheet
          logs
          challengeId={challengeId}
          itemId={log}
          day={isDay(day) ? day : undefined}
          onClose={() => navigation.setParams({ log: undefined, day: undefined })}
        />
      )}
      {finishedId && <PictureSheet challengeId={challengeId} celebrates onClose={endCelebration} />}
    </Screen>
  );
}
