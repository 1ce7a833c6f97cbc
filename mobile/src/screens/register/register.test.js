import { screen } from '@testing-library/react-native';
import { type } from '../../components/testing/user';
import { inDays, openApp } from '../../testing/openApp';

test('the register asks the server for what is typed', async () => {
  const outcome = {
    kind: 'resolution',
    no: 2,
    minutesVersionId: 'v',
    meetingId: 'm',
    meetingTitle: 'Board Q3',
    startsAt: inDays(-3),
  };
  const outcomes = ({ params }) => ({
    items: [{ ...outcome, text: `About ${params.q ?? 'anything'}` }],
    next: null,
  });
  await openApp({ at: 'register', server: { 'GET /outcomes': outcomes } });
  expect(await screen.findByText('Resolution 2')).toBeOnTheScreen();
  await type('Search the register', ' budget ');
  expect(await screen.findByText('About budget')).toBeOnTheScreen();
});
