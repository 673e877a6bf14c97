import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { Button } from '#/components/Button';
import { CompareButton } from '#/screens/friends/CompareButton';

/** The ways on from a challenge's page, for a row of buttons. */
export const Tools = memo(function Tools({ challengeId, onFind, onSheet }) {
  const navigation = useNavigation();
  const goTo = (screen) => () => navigation.navigate(screen, { challengeId });
  return (
    <>
      <Button compact kind="soft" label="Progress" onPress={goTo('Progress')} />
      {onFind && <Button compact kind="soft" label="Find" onPress={onFind} />}
      <Button compact kind="soft" label="Reminders" onPress={goTo('Reminders')} />
      <Button compact kind="soft" label="Plan" onPress={() => onSheet('plan')} />
      <CompareButton challengeId={challengeId} />
    </>
  );
});
