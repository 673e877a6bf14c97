import { useMemo, useState } from 'react';
import { View } from 'react-native';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { TaskBox } from '#/screens/logging/TaskBox';
import { SharedPicture } from '#/screens/progress/SharedPicture';
import { usePictureSharing } from '#/screens/shared/usePictureSharing';
import { summaryOf } from '#/stores/overview/summary';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { SHARE_PICTURE_LABEL } from '#/utils/platform/sharing/sharePicture';
import { LineWords } from './ChallengeLine';
import { MonthShades } from './MonthShades';
import { PeriodHead } from './PeriodHead';
import { YearShades } from './YearShades';

/** A picture of the month or year. A challenge that is left out adds nothing to it, and it never has notes. */
export function PeriodPictureSheet({ records, summary: { period, lines }, when, onClose }) {
  const styles = useStyles();
  const { picture, share, busy, failure } = usePictureSharing();
  const [leftOut, setLeftOut] = useState([]);
  const [isChoosing, setIsChoosing] = useState(false);
  const summary = useMemo(() => summaryOf(records, period, when, leftOut), [records, period, when, leftOut]);
  const Days = period.per === 'year' ? YearShades : MonthShades;
  const toggle = (id) =>
    setLeftOut(leftOut.includes(id) ? leftOut.filter((each) => each !== id) : [...leftOut, id]);

  return (
    <Sheet
      title={`Share your ${period.per}`}
      onClose={onClose}
      footer={
        <>
          {failure && <ErrorText>{failure}</ErrorText>}
          <Button
            label={SHARE_PICTURE_LABEL}
            busy={busy}
            disabled={summary.lines.length === 0}
            onPress={share}
          />
        </>
      }
    >
      {lines.length > 1 && (
        <Button
          compact
          kind="soft"
          icon="list-checks"
          label={`Choose challenges (${summary.lines.length} of ${lines.length})`}
          aria-expanded={isChoosing}
          onPress={() => setIsChoosing(!isChoosing)}
        />
      )}
      {isChoosing && (
        <View role="group" aria-label="On the picture">
          {lines.map(({ challengeId, title }) => (
            <TaskBox
              key={challengeId}
              text={title}
              done={!leftOut.includes(challengeId)}
              onPress={() => toggle(challengeId)}
            />
          ))}
        </View>
      )}
      <View role="group" aria-label="Picture" style={styles.frame}>
        <SharedPicture ref={picture} style={styles.picture}>
          <PeriodHead isStill summary={summary} />
          <Days summary={summary} when={when} />
          {summary.lines.map((line) => (
            <LineWords key={line.challengeId} line={line} isWhole />
          ))}
        </SharedPicture>
      </View>
    </Sheet>
  );
}

const useStyles = themedStyles((colours) => ({
  frame: { overflow: 'hidden', borderWidth: 1, borderColor: colours.border, borderRadius: corners.card },
  picture: { gap: space.md, padding: space.md, backgroundColor: colours.page },
}));
