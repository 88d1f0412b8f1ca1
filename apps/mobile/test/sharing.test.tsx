import { fireEvent, screen } from '@testing-library/react-native';
import { http } from '@/services/httpClient';
import { press, renderPlan } from './support/app';
import { PLAN_ID, USERS } from './support/northLot';

const { id: userId, email, displayName } = USERS.owner;
const me = { userId, email, displayName, status: 'active' };
const admin = { ...USERS.editor, userId: USERS.editor.id, status: 'active', isAdmin: true };

const REPLIES: Record<string, object> = {
  [`/plans/${PLAN_ID}/members`]: { members: [{ ...me, role: 'owner' }] },
  '/organisations': { organisations: [{ id: 'dala', name: 'Dala Forest', memberCount: 4 }] },
  '/organisations/dala/members': { members: [admin, { ...me, isAdmin: false }] },
};

beforeEach(() => {
  jest.spyOn(http, 'get').mockImplementation(async (path) => ({ data: REPLIES[path] }));
});

test('an invitation goes with the chosen role', async () => {
  const post = jest.spyOn(http, 'post').mockResolvedValue({ status: 201, data: { mailed: true } });
  await renderPlan('Settings');
  await press(/^Share plan/);
  fireEvent.changeText(await screen.findByLabelText('E-mail address'), 'Editor@example.com ');
  await press('Editor', 'radio');
  await press('Invite');
  expect(await screen.findByText('Invitation sent')).toBeVisible();
  expect(post.mock.calls).toEqual([
    [
      `/plans/${PLAN_ID}/members`,
      { email: 'editor@example.com', role: 'editor' },
      { headers: { 'Accept-Language': 'en' } },
    ],
  ]);
});

test('a member who is no admin can leave an organisation, but add nobody', async () => {
  await renderPlan('Settings');
  await press(/^Organisations/);
  await press(/^Dala Forest/);
  expect(await screen.findByText('Leave organisation')).toBeVisible();
  expect(screen.getByRole('switch', { name: /North lot/ })).not.toBeChecked();
  expect(screen.queryByText('Add member')).toBeNull();
});
