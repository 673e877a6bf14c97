import { render, screen } from '@testing-library/react-native';
import Svg from 'react-native-svg';
import { Icon } from '#/components/icons/Icon';
import { LaunchingContext } from '#/components/icons/LaunchingContext';
import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

test('in the first frame an icon only keeps its room', () => {
  render(
    <LaunchingContext value>
      <Icon name="check" size={18} />
    </LaunchingContext>,
  );
  expect(screen.UNSAFE_queryByType(Svg)).toBeNull();
  expect(screen.root).toHaveStyle({ width: 18, height: 18 });
});

test('once the app has launched, its icons are drawn', async () => {
  const app = await newPhone(backend).signIn(await backend.member());
  const tab = await app.screen.findByRole('tab', { name: 'Search' });
  expect(tab.findAllByType(require('react-native-svg').default)).toHaveLength(1);
});
