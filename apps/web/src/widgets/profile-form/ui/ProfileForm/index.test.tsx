import { cleanup, screen, waitFor } from '@testing-library/react';
import { api, refusal } from '@tests/support/api';
import { profileInput } from '@tests/support/profiles';
import { renderInApp } from '@tests/support/render';
import { HttpResponse, http } from 'msw';
import { beforeEach, describe, expect, it, vi } from 'vitest';

import { AppError } from '@alumni/domain/errors';
import { blankProfile } from '@alumni/domain/profiles';

import { ProfileForm } from '.';

const NAPERVILLE = { id: 7, label: 'Naperville, IL' };
const SAVED = { ...blankProfile('alumni'), ...profileInput() };

const open = ({ initial = SAVED, accountId = 'a', onSave = vi.fn(async () => undefined) } = {}) => {
  cleanup();
  const { user } = renderInApp(
    <ProfileForm
      initial={initial}
      draftOf={{ accountId, name: 'join:team' }}
      submitLabel="Save"
      cancelHref="/"
      onSave={onSave}
    />,
  );
  return {
    user,
    onSave,
    save: () => user.click(screen.getByRole('button', { name: 'Save' })),
    fill: async (label, text) => {
      await user.clear(field(label));
      await user.paste(text);
    },
  };
};
const field = (label) => screen.getByLabelText(label);

beforeEach(() => {
  localStorage.clear();
  api.use(http.get('/api/places', () => HttpResponse.json({ items: [NAPERVILLE] })));
});

it('focuses the topmost error, also after a change of type', async () => {
  const { user, fill, save, onSave } = open({ initial: blankProfile('alumni') });
  await fill('Class year', '2029');
  await user.click(field('Student'));
  await save();

  await waitFor(() => expect(field('Athletics end date')).toHaveFocus());
  expect(field('Hometown')).toHaveAccessibleDescription('Hometown is required');
  expect(screen.getByText('Please fill in all required fields marked with *')).toBeVisible();
  expect(onSave).not.toHaveBeenCalled();
});

it('keeps what was typed through a change of type and back', async () => {
  const { user, fill } = open();
  await fill('Company', 'Acme');
  await fill('College major', 'Physics');
  await user.click(field('Coach'));
  expect(field('Current location')).toHaveValue('Chicago, IL');
  await user.click(field('Student'));
  expect(field('Major')).toHaveValue('Physics');
  await user.click(field('Alumni'));
  expect(field('Company')).toHaveValue('Acme');
});

it("keeps a student's future goals while they try an alumni profile", async () => {
  const { user } = open({
    initial: { ...SAVED, type: 'student', interests: 'Chess', futureGoals: 'Law' },
  });
  await user.click(field('Alumni'));
  expect(field('Interests')).toHaveValue('Chess');
  await user.click(field('Student'));
  expect(field('Hobbies')).toHaveValue('Chess');
  expect(field('Future goals')).toHaveValue('Law');
});

it('counts text, and refuses rather than cuts what is too long', async () => {
  const { fill, save } = open();
  await fill('Team awards', 'x'.repeat(51));
  await save();
  expect(field('Team awards')).toHaveAccessibleDescription(/50 characters or fewer.*51\/50/);
  expect(screen.getByText('Please correct the answers marked in red')).toBeVisible();
});

describe('places', () => {
  it('keeps unlisted text with a nearby pin', async () => {
    const { user, fill, save, onSave } = open();
    await fill('Hometown', 'The farm');
    await user.click(await screen.findByRole('option', { name: /Not listed/ }));
    expect(field('Nearby town for the map')).toHaveFocus();
    await user.paste('Naper');
    await user.click(await screen.findByRole('option', { name: NAPERVILLE.label }));
    expect(screen.getByText(/On the map at Naperville, IL/)).toBeVisible();

    await save();
    expect(onSave.mock.calls[0][0].hometown).toEqual({ text: 'The farm', placeId: 7 });
  });

  it('takes plain text while the search is down', async () => {
    api.use(http.get('/api/places', () => refusal('internal', 'An error occurred')));
    const { fill, save, onSave } = open();
    await fill('Hometown', 'Oak Park');
    await screen.findAllByText(/What you type will be kept/);
    await save();
    expect(onSave.mock.calls[0][0].hometown).toEqual({ text: 'Oak Park', placeId: null });
  });
});

describe('drafts', () => {
  it('come back for their own account only, and can be discarded', async () => {
    await open().fill('Company', 'Acme');
    open({ accountId: 'b' });
    expect(field('Company')).toHaveValue('');

    const { user } = open();
    expect(field('Company')).toHaveValue('Acme');
    await user.click(screen.getByRole('button', { name: 'Discard it' }));
    expect(field('Company')).toHaveValue('');
    expect(localStorage).toHaveLength(0);
  });

  it('keep what was typed, and take the rest from newer answers', async () => {
    const { fill } = open();
    await fill('Company', 'Old draft');
    await fill('Occupation', 'Pilot');
    open({ initial: { ...SAVED, company: 'Saved later', major: 'Art' } });

    expect(field('Company')).toHaveValue('Old draft');
    expect(field('College major')).toHaveValue('Art');
    expect(field('Occupation')).toHaveValue('Pilot');
  });

  it('outlast an expired session, and end with the save', async () => {
    const expired = open({
      onSave: () => Promise.reject(new AppError('signed_out', 'Signed out.')),
    });
    await expired.fill('Company', 'Acme');
    await expired.save();
    expect(await screen.findByRole('alert')).toBeVisible();

    const { save, onSave } = open();
    await save();
    expect(onSave.mock.calls[0][0].company).toBe('Acme');
    expect(localStorage).toHaveLength(0);
  });
});

it('points an "alum" who has yet to graduate to Student', async () => {
  const { fill } = open();
  expect(field('Class year')).not.toHaveAccessibleDescription();
  await fill('Class year', String(new Date().getFullYear() + 3));
  expect(field('Class year')).toHaveAccessibleDescription(/Choose Student/);
});
