import { screen } from '@testing-library/react-native';
import { press } from '../components/testing/user';
import { renderScreen } from '../testing/renderScreen';
import { ScreenBoundary } from './ScreenBoundary';

test('a screen that fails to draw can be tried again', async () => {
  const quiet = jest.spyOn(console, 'error').mockImplementation(() => {});
  const Faulty = jest.fn(() => {
    throw new Error('Broken');
  });
  await renderScreen(() => (
    <ScreenBoundary>
      <Faulty />
    </ScreenBoundary>
  ));
  quiet.mockRestore();
  Faulty.mockImplementation(() => null);
  await press('Try again');
  expect(screen.queryByText('This could not be loaded')).toBeNull();
});
