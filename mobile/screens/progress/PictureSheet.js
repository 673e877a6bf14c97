import { firstAndLastPhotos } from '@tracker/rules/views/journal';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '#/components/Button';
import { ErrorText } from '#/components/forms/ErrorText';
import { Sheet } from '#/components/overlays/Sheet';
import { whileTracked } from '#/screens/endings/NotTracked';
import { usePictureSharing } from '#/screens/shared/usePictureSharing';
import { usePooled } from '#/stores/friends/joint';
import { useChartData } from '#/stores/tracking/useChartData';
import { corners, space } from '#/styles/tokens';
import { SHARE_PICTURE_LABEL } from '#/utils/platform/sharing/sharePicture';
import { Burst } from './Burst';
import { ProgressPicture } from './ProgressPicture';
import { RewardBanner } from './RewardBanner';
import { useJournal } from './useJournal';

/** The progress picture, ready to share. When it `celebrates`, it also shows the reward. */
export const PictureSheet = whileTracked(Picture);

function Picture({ challengeId, celebrates, onClose }) {
  const { picture, share, busy, failure } = usePictureSharing();
  const { challenge, participation } = usePooled(challengeId);
  const history = useChartData(participation);
  const photos = firstAndLastPhotos(useJournal(challengeId), participation);
  const [showsPhotos, setShowsPhotos] = useState(false);
  const [showsReward, setShowsReward] = useState(false);
  const { reward } = participation;

  return (
    <Sheet
      title={celebrates ? 'Challenge complete!' : 'Share your progress'}
      onClose={onClose}
      footer={
        <>
          {failure && <ErrorText>{failure}</ErrorText>}
          <View style={styles.buttons}>
            <Button
              kind="soft"
              label={SHARE_PICTURE_LABEL}
              busy={busy}
              style={styles.button}
              onPress={share}
            />
            <Button label="Done" style={styles.button} onPress={onClose} />
          </View>
        </>
      }
    >
      {celebrates && reward && !showsReward ? <RewardBanner earned reward={reward} /> : null}
      <View style={styles.frame}>
        <ProgressPicture
          ref={picture}
          challenge={challenge}
          participation={participation}
          history={history}
          photos={showsPhotos && photos}
          reward={showsReward && reward}
        />
        {celebrates && <Burst />}
      </View>
      {photos || reward ? (
        <View style={styles.choices}>
          {photos && (
            <Button
              compact
              kind="soft"
              icon="image"
              label={showsPhotos ? 'Leave out the photos' : 'Show first and last photo'}
              onPress={() => setShowsPhotos(!showsPhotos)}
            />
          )}
          {reward ? (
            <Button
              compact
              kind="soft"
              icon="gift"
              label={showsReward ? 'Leave out the reward' : 'Show the reward'}
              onPress={() => setShowsReward(!showsReward)}
            />
          ) : null}
        </View>
      ) : null}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  frame: { overflow: 'hidden', borderRadius: corners.card },
  choices: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  button: { flexGrow: 1 },
});
