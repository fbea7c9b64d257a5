import { screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { TEAM_ID, renderInTeam } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { describe, expect, it, vi } from 'vitest';

import { ProfileNudgeNotice } from '@/widgets/graduation';
import { RequestOwnershipDialog } from '@/widgets/ownership';

import { DeleteTeamButton } from './ui/DeleteTeamButton';
import { DeleteTeamDialog } from './ui/DeleteTeamDialog';
import { LeaveTeamDialog } from './ui/LeaveTeamDialog';
import { RemoveMemberDialog } from './ui/RemoveMemberDialog';

const TEAM = `/api/teams/${TEAM_ID}`;
const OWNER = { me: { role: 'owner' } };

const button = (name) => screen.findByRole('button', { name });

/** Answers posts to a route, and gives the bodies that were sent to it. */
const recordPosts = (path, answer = () => HttpResponse.json({})) => {
  const bodies = [];
  api.use(
    http.post(TEAM + path, async ({ request }) => {
      bodies.push(await request.json());
      return answer();
    }),
  );
  return bodies;
};

describe('deleting a team', () => {
  it('is not offered to an admin', () => {
    renderInTeam(<DeleteTeamButton />, { me: { role: 'admin' } });
    expect(screen.queryByRole('button', { name: 'Delete Team' })).toBeNull();
  });

  it('sends nothing until the word is exact, and says when it fails', async () => {
    const sent = recordPosts('/delete', () => refusal('internal', 'An error occurred.'));
    const { user } = renderInTeam(<DeleteTeamDialog way="delete" onClose={vi.fn()} />, OWNER);
    const box = screen.getByLabelText('Type DELETE to confirm');

    await user.type(box, 'delete{Enter}');
    expect(box).toHaveAccessibleDescription('Please type "DELETE" exactly to confirm');
    expect(sent).toEqual([]);

    await user.clear(box);
    await user.type(box, 'DELETE{Enter}');
    expect(await screen.findByText('Error deleting team. Please try again.')).toBeVisible();
    expect(sent).toEqual([{ confirmation: 'DELETE' }]);
  });
});

describe('an owner who leaves', () => {
  const open = (outcome) => {
    api.use(http.get(`${TEAM}/leave`, () => HttpResponse.json({ outcome })));
    return renderInTeam(<LeaveTeamDialog onClose={vi.fn()} />, OWNER);
  };

  it('is sent to Team Roles while there are other members', async () => {
    const { user, router } = open('must-transfer');
    await screen.findByRole('alertdialog', { name: 'Transfer Ownership Required' });
    await user.click(await button('Go to Team Roles'));
    expect(router.push).toHaveBeenCalledWith(`/team/${TEAM_ID}/roles`);
  });

  it('confirms a deletion when alone, and learns if someone has just joined', async () => {
    recordPosts('/leave', () => refusal('conflict', 'You must transfer ownership first.'));
    const { user } = open('deletes-team');
    await user.type(await screen.findByLabelText('Type DELETE to confirm'), 'DELETE{Enter}');
    expect(await screen.findByRole('alert')).toHaveTextContent('You must transfer ownership');
  });
});

it('offers, already ticked, to replace the invitation on removing someone', async () => {
  const sent = recordPosts('/removals');
  const onClose = vi.fn();
  const member = { id: 'member-2', firstName: 'Rex', lastName: 'Rowdy' };
  const { user } = renderInTeam(<RemoveMemberDialog member={member} onClose={onClose} />, OWNER);

  expect(screen.getByRole('checkbox')).toBeChecked();
  await user.click(screen.getByRole('checkbox'));
  await user.click(await button('Remove Member'));

  await waitFor(() => expect(onClose).toHaveBeenCalled());
  expect(sent).toEqual([{ memberId: 'member-2', replaceInvite: false }]);
});

it("keeps a coach's note when the request is refused", async () => {
  api.use(http.get(`${TEAM}/claims/mine`, () => HttpResponse.json({ claim: null })));
  recordPosts('/claims', () => refusal('throttled', 'You can ask 3 times in 30 days.'));
  const { user } = renderInTeam(<RequestOwnershipDialog onClose={vi.fn()} />);

  await user.type(await screen.findByLabelText('Note'), 'I am the coach');
  await user.click(await button('Send Request'));

  expect(await screen.findByRole('alert')).toHaveTextContent('3 times in 30 days');
  expect(screen.getByLabelText('Note')).toHaveValue('I am the coach');
});

it('prompts a graduate until they dismiss it, and then stays away', async () => {
  const graduate = { me: { nudge: 'become-alumni' } };
  const { user, unmount } = renderInTeam(<ProfileNudgeNotice />, graduate);
  expect(await screen.findByRole('link', { name: 'Become Alumni' })).toHaveAttribute(
    'href',
    `/team/${TEAM_ID}/edit-profile?type=alumni`,
  );

  await user.click(await button('Dismiss'));
  expect(screen.queryByRole('note')).toBeNull();
  unmount();
  renderInTeam(<ProfileNudgeNotice />, graduate);
  expect(screen.queryByRole('note')).toBeNull();
});
