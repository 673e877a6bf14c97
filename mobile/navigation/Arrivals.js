import { StackActions } from '@react-navigation/native';
import { useEffect } from 'react';
import { LoggingSheet } from '#/screens/logging/LoggingSheet';
import { useSession } from '#/stores/device';
import { releaseInvite, usePendingInvite } from '#/stores/friends/invites';
import { useAlerts } from '#/stores/reminders/state';
import { closeNote, useNoting } from '#/stores/tracking/noting';
import { whenSheetsMayGo } from '#/utils/sheetLayers';

/** Mounted once a member is inside the app: takes them to what they opened it for. */
export function Arrivals({ navigation }) {
  useInviteArrival(navigation);
  useNotificationArrival(navigation);
  return useNoteSheet(navigation);
}

/** The sheets for logging open over whichever screen is in front. */
function useNoteSheet(navigation) {
  const { noting } = useNoting();
  useEffect(() => navigation.addListener('state', closeNote), [navigation]);
  useEffect(() => closeNote, []);
  return noting && <LoggingSheet {...noting} />;
}

function useInviteArrival(navigation) {
  const { code } = usePendingInvite();
  useEffect(() => {
    if (!code) return;
    whenSheetsMayGo(() => navigation.navigate('Invite', { code }));
    releaseInvite();
  }, [code, navigation]);
}

/** Goes where a pressed notification leads. After an ended session, that waits for its owner's sign-in. */
function useNotificationArrival(navigation) {
  const arrival = useAlerts((alerts) => alerts.arrival);
  const accountId = useSession((session) => session.accountId);
  useEffect(() => {
    if (!arrival) return;
    useAlerts.setState({ arrival: null });
    if (arrival.accountId === accountId) whenSheetsMayGo(() => show(navigation, ...arrival.destination));
  }, [arrival, accountId, navigation]);
}

function show(navigation, name, params) {
  const showing = navigation.getCurrentRoute();
  // A screen of the same kind is reused only for the same challenge.
  const reuse = showing.name === name && showing.params?.challengeId === params.challengeId;
  if (name === 'Tabs') navigation.navigate(name, params, { pop: true });
  else if (reuse) navigation.navigate(name, params);
  else navigation.dispatch(StackActions.push(name, params));
}
