import { StackActions } from '@react-navigation/native';
import { useEffect } from 'react';
import { useSession } from '#/stores/device';
import { useAlerts } from '#/stores/reminders/state';

/** Goes where a pressed notification leads. After an ended session, that waits for its owner's sign-in. */
export function useNotificationArrival(navigation) {
  const arrival = useAlerts((alerts) => alerts.arrival);
  const accountId = useSession((session) => session.accountId);
  useEffect(() => {
    if (!arrival) return;
    useAlerts.setState({ arrival: null });
    if (arrival.accountId !== accountId) return;
    const [name, params] = arrival.destination;
    const showing = navigation.getCurrentRoute();
    // A screen of the same kind is reused only for the same challenge.
    const reuse = showing.name === name && showing.params?.challengeId === params.challengeId;
    if (name === 'Tabs') navigation.navigate(name, params, { pop: true });
    else if (reuse) navigation.navigate(name, params);
    else navigation.dispatch(StackActions.push(name, params));
  }, [arrival, accountId, navigation]);
}
