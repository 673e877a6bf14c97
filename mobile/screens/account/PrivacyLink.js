import { Linking } from 'react-native';
import { Button } from '#/components/Button';
import { attempt } from '#/stores/attempt';
import { backendUrl } from '#/utils/platform/backendUrl';

const open = () => attempt(() => Linking.openURL(`${backendUrl}/privacy`));

export const PrivacyLink = () => <Button kind="plain" compact label="Privacy" onPress={open} />;
