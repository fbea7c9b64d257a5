import { useState } from 'react';

import { screen, waitFor } from '@testing-library/react';
import { renderInApp } from '@tests/support/render';
import { beforeEach, expect, it, vi } from 'vitest';

import { AppError } from '@alumni/domain/errors';
import { HEIC_MESSAGE } from '@alumni/domain/images';

import { imageRoutes } from '@/entities/images/api/image-routes';

import { GalleryField, PhotoField } from '.';

let uploads;
beforeEach(() => {
  uploads = [];
  // jsdom's files cannot cross into Node's fetch, where msw would read them.
  vi.spyOn(imageRoutes, 'upload').mockImplementation(
    ({ kind, file, onProgress }) =>
      new Promise((resolve, reject) => {
        onProgress(0.4);
        uploads.push({ kind, file, resolve, reject });
      }),
  );
});

const nextUpload = async () => {
  await waitFor(() => expect(uploads).not.toEqual([]));
  return uploads.shift();
};

const jpeg = (name = 'me.jpg') => new File(['pixels'], name, { type: 'image/jpeg' });

const Form = ({ onSave, gallery = [] }) => {
  const [photoId, setPhotoId] = useState(null);
  const [ids, setIds] = useState(gallery);
  const submit = (event) => {
    event.preventDefault();
    onSave({ photoId, ids });
  };
  return (
    <form onSubmit={submit}>
      <PhotoField label="Profile photo" value={photoId} onChange={setPhotoId} />
      <GalleryField
        ids={ids}
        onAdd={(id) => setIds((earlier) => [...earlier, id])}
        onRemove={(id) => setIds(ids.filter((other) => other !== id))}
      />
      <button>Save</button>
    </form>
  );
};

const saveWhileUploading = async () => {
  const onSave = vi.fn();
  const { user } = renderInApp(<Form onSave={onSave} />);
  const file = jpeg();
  await user.upload(screen.getByLabelText('Profile photo'), file);
  const sent = await nextUpload();
  await user.click(await screen.findByRole('button', { name: 'Save' }));
  return { user, onSave, sent, file };
};

it('sends the original when it cannot shrink it, and submits only once it has arrived', async () => {
  const { onSave, sent, file } = await saveWhileUploading();
  expect(sent.kind).toBe('photo');
  expect(sent.file).toBe(file);
  expect(screen.getByRole('progressbar')).toHaveAttribute('aria-valuenow', '40');
  expect(screen.getByText(/We will continue as soon as this finishes/)).toBeVisible();
  expect(onSave).not.toHaveBeenCalled();

  sent.resolve({ id: 'new' });

  await waitFor(() => expect(onSave).toHaveBeenCalledExactlyOnceWith({ photoId: 'new', ids: [] }));
});

it('stays open with the reason when the picture is refused', async () => {
  const { onSave, sent } = await saveWhileUploading();
  sent.reject(AppError.inField('file', HEIC_MESSAGE));

  expect(await screen.findByRole('alert')).toHaveTextContent(HEIC_MESSAGE);
  expect(screen.queryByRole('button', { name: 'Retry Upload' })).toBeNull();
  expect(onSave).not.toHaveBeenCalled();
});

it('retries a lost upload without asking for the file again', async () => {
  const { user, sent } = await saveWhileUploading();
  sent.reject(new AppError('unavailable', 'We cannot reach the server.'));

  await user.click(await screen.findByRole('button', { name: 'Retry Upload' }));
  (await nextUpload()).resolve({ id: 'again' });

  expect(await screen.findByAltText('Your photo')).toHaveAttribute(
    'src',
    '/api/images/again/thumb',
  );
});

it('adds gallery photos in order, and names each file that was left out', async () => {
  const onSave = vi.fn();
  const gallery = Array.from({ length: 21 }, (_, index) => `old-${index}`);
  const { user } = renderInApp(<Form onSave={onSave} gallery={gallery} />);

  await user.upload(
    screen.getByLabelText('Gallery'),
    ['a', 'b', 'c', 'd'].map((name) => jpeg(`${name}.jpg`)),
  );
  (await nextUpload()).resolve({ id: 'a' });
  (await nextUpload()).reject(AppError.inField('file', 'It is damaged.'));
  (await nextUpload()).resolve({ id: 'c' });
  await screen.findByText(/23 of 24 photos/);
  await waitFor(() => expect(screen.queryByRole('progressbar')).toBeNull());

  expect(screen.getByRole('alert')).toHaveTextContent('d.jpg: The gallery holds up to 24 photos.');
  expect(screen.getByRole('alert')).toHaveTextContent('b.jpg: It is damaged.');
  await user.click(screen.getByText('Save'));
  expect(onSave).toHaveBeenCalledWith({ photoId: null, ids: [...gallery, 'a', 'c'] });
});
