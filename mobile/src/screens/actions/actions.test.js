import { screen, waitFor } from '@testing-library/react-native';
import { control, press, settled, type } from '../../components/testing/user';
import { aDossier, aMeeting, aMember, anActionItem, aProject, ME } from '../../testing/factories';
import { dueIn, openApp } from '../../testing/openApp';
import { colors } from '../../theme/tokens';

const colleague = aMember();
const board = aProject();
const mine = (title, fields) => anActionItem({ title: `Do ${title}`, assigneeId: ME.id, ...fields });
const theirs = mine('theirs', { assigneeId: colleague.userId });
const feed = {
  directory: { members: [colleague], projects: [board] },
  dossiers: [
    aDossier({
      actionItems: [
        mine('today', { dueDate: dueIn(0) }),
        mine('done', { dueDate: dueIn(-1), status: 'done' }),
        theirs,
      ],
    }),
    aDossier({
      meeting: aMeeting({ projectId: board.id }),
      actionItems: [mine('undated', { priority: 'high' }), mine('late', { dueDate: dueIn(-1) })],
    }),
  ],
};
const listed = () => screen.queryAllByText(/^Do /).map(({ props }) => props.children.slice(3));

test("start as the user's pending ones, and the overdue are red and say so", async () => {
  await openApp({ at: 'actions', ...feed });
  expect(listed()).toEqual(['late', 'today', 'undated']);
  await press('Overdue', 'checkbox');
  await settled();
  expect(listed()).toEqual(['late']);
  expect(screen.getByText('Do late')).toHaveStyle({ color: colors.danger });
  expect(control(/Do late/)).toHaveTextContent(/Overdue/);
});

test.each([
  [/^Status:/, 'Done', ['done']],
  [/^Priority:/, 'High', ['undated']],
  [/^Assignee:/, 'Daniel Lim', ['theirs']],
  [/^Project:/, 'Board', ['late', 'undated']],
])('filter by %s', async (chip, option, expected) => {
  await openApp({ at: 'actions', ...feed });
  await press(chip);
  await press(option, 'radio');
  expect(listed()).toEqual(expected);
});

test('an assignee changes only status and notes, and the list follows', async () => {
  const app = await openApp({ at: 'actions', ...feed, roles: ['reviewer'], online: false });
  await press(/Do late/);
  expect(screen.queryByLabelText('Title')).toBeNull();
  await press('Done', 'radio');
  await type('Notes', 'Sent on Monday');
  await press('Save');
  await waitFor(() => expect(listed()).toEqual(['today', 'undated']));
  expect(app.writes().map(({ payload }) => payload)).toEqual([{ status: 'done', notes: 'Sent on Monday' }]);
});

test("nobody else but a secretary changes another's", async () => {
  await openApp({ at: `action/${theirs.id}`, ...feed, roles: ['reviewer', 'approver'] });
  expect(screen.getByText('Do theirs')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Save' })).toBeNull();
});
