import { act, fireEvent, screen } from '@testing-library/react-native';
import { Alert, Linking } from 'react-native';
import {
  enableFolder,
  eventually,
  isIos,
  jpegLike,
  network,
  phoneAndServer,
  photos,
  signUp,
  system,
} from '../../../testing';
import { renderApp } from '../../../testing/render-app';
import { usePreferences } from '../../state/preferences';

const server = phoneAndServer();
beforeEach(() => usePreferences.setState(usePreferences.getInitialState()));

const press = async (name: string | RegExp) =>
  fireEvent.press(await screen.findByRole('button', { name }));

test('a refusal keeps backup off until access is given in the settings', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  photos.add();
  photos.answer.access = 'denied';
  const { backup } = await signUp(server);
  await renderApp();

  await press('Allow access');
  await screen.findByText('Backup stays off');
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
  await eventually(async () => expect((await backup.status()).phase).toEqual({ name: 'off' }));

  await act(() => {
    system.setAppState('background');
    photos.allow(isIos ? 'limited' : 'granted', { location: false });
    system.setAppState('active');
  });
  await screen.findByText(
    isIos ? 'Only some photos are visible' : 'Allow access to photo locations',
  );
});

test('set-up leads from the permission request to photos that are backed up by themselves', async () => {
  photos.add({ name: 'Beach.JPG' });
  photos.add({ name: 'Clip.MP4' });
  photos.add({ name: 'Film.MP4' });
  photos.add({ name: 'Receipt.JPG', album: 'Scans' });
  const { backup } = await signUp(server);
  await renderApp();

  await press('Allow access');
  await screen.findByRole('switch', { name: /Scans/ });
  screen.getByText('1 item');
  await fireEvent.press(screen.getByRole('switch', { name: /Back up videos/ }));
  await eventually(async () => expect((await backup.settings()).videos).toBe(false));
  await press(`Back up ${photos.camera}`);
  await press('Done');

  await screen.findByRole('button', { name: 'Photo Beach.JPG' });
  await act(() => void photos.add({ name: 'New.JPG' }));
  await screen.findByRole('button', { name: 'Photo New.JPG' });

  await press('Backup: Up to date');
  await press(/Skipped backups/);
  await screen.findByText('Clip.MP4');
  expect(screen.getAllByText('Videos excluded in settings')).toHaveLength(2);
  jest
    .spyOn(Alert, 'alert')
    .mockImplementationOnce((_, __, buttons) => buttons?.at(-1)?.onPress?.());
  await press('Clear the list');
  await screen.findByText('Nothing was skipped');
});

test('offline, a photo shows as waiting and signing out warns about it', async () => {
  const alert = jest.spyOn(Alert, 'alert');
  photos.add({ name: 'First.JPG' });
  await enableFolder(await signUp(server));
  await renderApp();
  await screen.findByRole('button', { name: 'Photo First.JPG' });

  await act(() => {
    network.switchTo('NONE');
    photos.add({ name: 'Later.JPG', bytes: jpegLike() });
  });
  await screen.findByRole('button', { name: 'Later.JPG, waiting for backup' });
  await screen.findByRole('button', { name: 'Backup: Paused (offline)' });

  await fireEvent.press(screen.getByRole('tab', { name: /Settings/ }));
  await press(/Sign out/);
  await eventually(() => expect(alert.mock.lastCall?.[0]).toBe('1 item is not backed up yet'));
});

test('a long press selects, and deleting leaves the photo on the phone', async () => {
  jest.spyOn(Alert, 'alert').mockImplementation((_, __, buttons) => buttons?.at(-1)?.onPress?.());
  photos.add({ name: 'Blurred.JPG' });
  photos.add({ name: 'Sharp.JPG' });
  const client = await signUp(server);
  await enableFolder(client);
  await renderApp();

  await fireEvent(await screen.findByRole('button', { name: 'Photo Blurred.JPG' }), 'longPress');
  screen.getByText('1 selected');
  await press('Delete');
  await screen.findByText('Moved to the trash.');
  const trashed = await client.library.items(await client.library.ids({ name: 'trash' }));
  expect(trashed.map(({ name }) => name)).toEqual(['Blurred.JPG']);
  expect(photos.all).toHaveLength(2);
});
