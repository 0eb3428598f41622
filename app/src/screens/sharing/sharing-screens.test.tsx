import type { Client } from '@keepsake/core';
import { fireEvent, screen } from '@testing-library/react-native';
import { Alert } from 'react-native';
import {
  anotherPhone,
  enableFolder,
  eventually,
  phoneAndServer,
  photos,
  signUp,
  storedItems,
} from '../../../testing';
import { renderApp } from '../../../testing/render-app';
import { usePreferences } from '../../state/preferences';

const server = phoneAndServer();

const button = (name: string | RegExp) => screen.findByRole('button', { name });
const press = async (name: string | RegExp) => fireEvent.press(await button(name));
const choose = async (name: string) => fireEvent.press(await screen.findByRole('radio', { name }));
const type = async (label: string, text: string) =>
  fireEvent.changeText(await screen.findByLabelText(label), text);

async function backUp(client: Client, name: string, album: string) {
  photos.add({ name, album });
  await enableFolder(client, album);
  await client.backup.catchUp();
  return (await storedItems(client)).find((item) => item.name === name)!.id;
}

async function received({ library, albums }: Client) {
  await library.sync();
  return (await albums.list()).filter(({ access }) => access === 'received');
}

test('check 5: a collaborator adds to a shared album, and loses it when revoked', async () => {
  jest
    .spyOn(Alert, 'alert')
    .mockImplementation((_title, _message, buttons) => buttons!.at(-1)!.onPress!());
  const other = await anotherPhone();
  try {
    const ben = await signUp(server, other.client);
    const bens = await backUp(ben, 'Bens.JPG', 'Ben');
    const ada = await signUp(server);
    await backUp(ada, 'Adas.JPG', 'Ada');
    await renderApp();

    // As the owner.
    await fireEvent(await button('Photo Adas.JPG'), 'longPress');
    await press('Shared album');
    await type('Album name', 'Rome');
    await press('Create and share');
    await type('Add someone by e-mail', ben.email);
    await choose('Collaborator');
    await press('Add');
    const rome = await eventually(async () => {
      const albums = await received(ben);
      expect(albums).toMatchObject([{ name: 'Rome', role: 'collaborator', count: 1 }]);
      return albums[0]!.id;
    });
    await ben.albums.add(rome, [bens]);
    await ada.library.sync();
    await press('Close');
    await press('Photo Bens.JPG');
    await press('Info');
    await screen.findByText('Added by');
    await screen.findByText(ben.email);
    await press('Close');
    await press('Back');
    await press('Share album');
    await press(new RegExp(ben.email));
    await press('Revoke access');
    await screen.findByLabelText('Add someone by e-mail');
    expect(await received(ben)).toEqual([]);
    await press('Close');
    await press('Back');

    // As the collaborator.
    const oslo = await ben.albums.create('Oslo');
    await ben.albums.add(oslo, [bens]);
    await ben.sharing.invite(oslo, ada.email, 'collaborator');
    await fireEvent.press(await screen.findByRole('tab', { name: /Albums/ }));
    await choose('Received');
    await press(/^Oslo, 1 item/);
    await press('Photo Bens.JPG');
    await press('Comments');
    await type('Add a comment', 'Lovely');
    await eventually(async () => expect(await ada.comments.draft(bens)).toBe('Lovely'));
    await press('Send');
    await screen.findByText(/^You · \d/);
    await ben.library.sync();
    expect((await ben.comments.threads(bens)).at(-1)).toMatchObject({
      comments: [{ author: ada.email, text: 'Lovely' }],
    });
    await press('Back');
    await press('1 comment');
    await screen.findByText('Lovely');
    // Out of the comments, the viewer and the album.
    for (let depth = 3; depth > 0; depth--) await press('Back');

    await ben.sharing.revoke(oslo, ada.email);
    await ada.library.sync();
    await screen.findByText('Nothing received yet');
  } finally {
    await other.close();
  }
});

test("a partner's invitation marks the Albums tab, which opens where it can be accepted", async () => {
  const other = await anotherPhone();
  try {
    const ben = await signUp(server, other.client);
    const ada = await signUp(server);
    await ada.albums.create('Own');
    await ben.sharing.invitePartner(ada.email);
    await ada.library.sync();
    usePreferences.setState({ setUpOffered: true });
    await renderApp();

    await screen.findByLabelText('An invitation is waiting');
    await fireEvent.press(await screen.findByRole('tab', { name: /Albums/ }));
    await press('Accept');
    await button(`${ben.email}, 0 items · Your partner`);
    expect(screen.queryByLabelText('An invitation is waiting')).toBeNull();
  } finally {
    await other.close();
  }
});
