import { act, renderAsync, screen, userEvent, waitFor } from '@testing-library/react-native';
import { useEffect, useState } from 'react';

import { AppProviders } from '@/app/AppProviders';
import { Button } from '@/components/common/Button';
import { usePendingTasks } from '@/components/common/usePendingTasks';
import { createTestStore } from '@/dev/testing/createTestStore';
import { dragFinger, layOutView } from '@/dev/testing/photoGestures';
import { ProjectFactory } from '@/dev/testing/projectFactory';
import { FULL_DISK_MESSAGE, simulateFullDisk } from '@/dev/testing/simulateFullDisk';
import type { DraftPhoto } from '@/domain/photos';

import { PhotoField } from './PhotoField';

/** Only the thumbnails of `savedPhotos` are on the device. */
async function renderField(savedPhotos: Partial<DraftPhoto>[] = []) {
  const factory = new ProjectFactory();
  const initialPhotos: DraftPhoto[] = savedPhotos.map((fields) =>
    factory.createRecord('photo', {
      thumbnailKey: factory.createFile('jpg', new Uint8Array(10)),
      ...fields,
    }),
  );
  const { adapters, store } = await createTestStore({ factory });
  const onBusyChange = jest.fn();
  const onRender = jest.fn();

  function Form() {
    const [photos, setPhotos] = useState(initialPhotos);
    const { isBusy, runTask } = usePendingTasks();
    useEffect(() => void onBusyChange(isBusy), [isBusy]);
    onRender(photos);
    return (
      <PhotoField
        projectId={factory.projectId}
        photos={photos}
        onChange={setPhotos}
        runTask={runTask}
        renderCameraAccessory={(closeCamera) => <Button label="Fissure" onPress={closeCamera} />}
      />
    );
  }

  await renderAsync(
    <AppProviders adapters={adapters} store={store}>
      <Form />
    </AppProviders>,
  );
  const getPhotos = (): DraftPhoto[] => onRender.mock.lastCall[0];
  return { adapters, onBusyChange, getPhotos };
}

async function pressButtons(...names: (string | RegExp)[]) {
  for (const name of names) {
    await userEvent.press(await screen.findByRole('button', { name, disabled: false }));
  }
}

/** Leaves the next call of `mock` pending, and returns the function that resolves it. */
function deferNextCall(mock: jest.Mock) {
  let resolveCall: (result: unknown) => void;
  mock.mockReturnValueOnce(new Promise((resolve) => (resolveCall = resolve)));
  return (result: unknown) => act(async () => resolveCall(result));
}

it('takes a shot while the previous one is compressed, and keeps their order', async () => {
  const { adapters, getPhotos } = await renderField();
  const finishCompression = deferNextCall(adapters.imageEncoder.encodeJpeg);
  await pressButtons('Photo', 'Prendre la photo', 'Prendre la photo');

  await finishCompression({ bytes: new Uint8Array(10), width: 111, height: 111 });

  await waitFor(() => expect(getPhotos().map(({ width }) => width)).toEqual([111, 2048]));
});

it('keeps the viewfinder and the form busy when the accessory is tapped in mid-capture', async () => {
  const { adapters, onBusyChange, getPhotos } = await renderField();
  const finishCapture = deferNextCall(adapters.camera.takePhoto);
  await pressButtons('Photo', 'Prendre la photo', 'Fissure');
  expect(screen.getByTestId('Viewfinder')).toBeOnTheScreen();
  expect(onBusyChange.mock.calls).toEqual([[false], [true]]);

  await finishCapture('camera://photo');

  await waitFor(() => expect(onBusyChange.mock.calls).toEqual([[false], [true], [false]]));
  expect(getPhotos()).toHaveLength(1);
  expect(screen.queryByTestId('Viewfinder')).not.toBeOnTheScreen();
});

it('closes the camera at the tenth photo', async () => {
  await renderField(Array(9).fill({}));

  await pressButtons('Photo', 'Prendre la photo');

  expect(await screen.findByText(/10 photos au maximum/)).toBeOnTheScreen();
  expect(screen.queryByTestId('Viewfinder')).not.toBeOnTheScreen();
});

it('shows an error inside the camera when a shot cannot be stored', async () => {
  const { adapters } = await renderField();
  simulateFullDisk(adapters);

  await pressButtons('Photo', 'Prendre la photo');

  expect(await screen.findByRole('alert')).toHaveTextContent(FULL_DISK_MESSAGE);
});

it('shows an error when a picked photo cannot be stored', async () => {
  const { adapters } = await renderField();
  simulateFullDisk(adapters);

  await pressButtons('Galerie');

  expect(await screen.findByText(FULL_DISK_MESSAGE)).toBeOnTheScreen();
});

it('keeps the other picked photos when one is unreadable', async () => {
  const { adapters, getPhotos } = await renderField();
  adapters.pickers.pickPhotos.mockResolvedValue({ status: 'picked', uris: ['a', 'b', 'c'] });
  adapters.imageEncoder.encodeJpeg.mockRejectedValueOnce(new Error('Cannot decode'));

  await pressButtons('Galerie');

  await waitFor(() => expect(getPhotos()).toHaveLength(2));
});

it('offers the library when the camera is denied', async () => {
  const { adapters } = await renderField();
  adapters.camera.requestPermission.mockResolvedValue(false);

  await pressButtons('Photo');

  expect(await screen.findByRole('button', { name: 'Choisir dans la galerie' })).toBeOnTheScreen();
});

it('offers only the camera after the library was denied', async () => {
  const { adapters } = await renderField();
  adapters.pickers.pickPhotos.mockResolvedValue({ status: 'denied' });

  await pressButtons('Galerie');

  expect(await screen.findByRole('button', { name: 'Prendre une photo' })).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Galerie' })).not.toBeOnTheScreen();
});

it('says so when the library is denied after the camera', async () => {
  const { adapters } = await renderField();
  adapters.camera.requestPermission.mockResolvedValue(false);
  adapters.pickers.pickPhotos.mockResolvedValue({ status: 'denied' });

  await pressButtons('Photo', 'Choisir dans la galerie');

  expect(await screen.findByText('Appareil photo et galerie non autorisés')).toBeOnTheScreen();
});

it('appends a stroke to the markup, in the pixels of the photo', async () => {
  const { getPhotos } = await renderField([{ width: 800, height: 600, markupSvgPath: 'M1 2L3 4' }]);
  await pressButtons(/^Dessiner/);
  await layOutView('MarkupViewport', { width: 400, height: 600 });
  await dragFinger('markupCanvas', { x: 10, y: 20 }, { x: 100, y: 200 });

  await pressButtons('Terminé');

  expect(getPhotos()[0].markupSvgPath).toBe('M1 2L3 4M20.0 40.0L200.0 400.0');
});

it('undoes a clearing, and then the last saved stroke', async () => {
  const { getPhotos } = await renderField([{ markupSvgPath: 'M1 2L3 4M5 6L7 8' }]);

  await pressButtons(/^Dessiner/, 'Tout effacer', 'Défaire', 'Défaire', 'Terminé');

  expect(getPhotos()[0].markupSvgPath).toBe('M1 2L3 4');
});

it('swipes to the next photo, whose thumbnail shows with a notice while offline', async () => {
  await renderField([{}, {}]);
  await pressButtons(/^Agrandir.*1$/);
  await layOutView('PhotoViewport', { width: 400, height: 600 });

  await dragFinger('photoPan', { x: 350, y: 300 }, { x: 50, y: 300 });

  expect(await screen.findByRole('heading', { name: '2 sur 2' })).toBeOnTheScreen();
  expect(await screen.findByRole('alert')).toHaveTextContent(/^Aperçu seulement/);
});

it('does not announce a preview when the thumbnail is not downloaded either', async () => {
  await renderField([{ thumbnailKey: 'remote-key' }]);
  await pressButtons(/^Agrandir/);

  await layOutView('PhotoViewport', { width: 400, height: 600 });

  expect(await screen.findByText('Photo pas encore téléchargée')).toBeOnTheScreen();
});
