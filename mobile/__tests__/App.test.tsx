import { postLink } from '@askyonder/core';
import { HOME_CITY } from '@askyonder/dev/map/homeCity';
import { fireEvent, screen } from '@testing-library/react-native';
import { eventually, newPhone, postsBy, publish, serverForFile, settle } from './support/harness';
import { find, open, phoneOf, press, restart, shows, type } from './support/screens';

const server = serverForFile('memory');

test('a new user signs in by phone and reaches the map', async () => {
  const number = server.newNumber();
  open(newPhone(server).launch());

  await type('signin-number-input', number);
  await press('signin-send-button');
  await find('code-screen');
  await type('code-input', server.codeSentTo(number));
  await type('name-input', 'Marta');
  await press('name-save-button');

  expect(await find('map-screen')).toBeOnTheScreen();
});

test('offline, a saved pin opens and a PSA written across two restarts posts on reconnecting', async () => {
  const person = await server.signIn();
  await publish(await server.signIn('Bea'));
  const phone = await phoneOf(server, person);
  open(phone.launch());
  await eventually(() => expect(phone.link.requests.map(({ call }) => call)).toContain('GET /map'));
  await settle(phone);

  phone.link.setConnected(false);
  await restart(phone);
  await shows('Offline — showing saved results');
  fireEvent.press(await find('map-view'), HOME_CITY);
  await shows('Is the market open today?');
  fireEvent.press(await find('map-view'), { lat: 0, lon: 0 });

  await press('map-add-button');
  await press('map-new-psa-button');
  await press('compose-closure-chip');
  await type('compose-body-input', 'Road closed today');
  await press('photo-gallery-button');
  await find('photo-draft-tile');
  await restart(phone);

  await press('map-add-button');
  await press('map-new-psa-button');
  expect(await find('compose-body-input')).toHaveDisplayValue('Road closed today');
  await press('compose-place-button');
  await press('picker-pin-button');
  await type('place-name-input', 'Sarandí and Bacacay');
  await press('place-confirm-button');
  await shows('Sarandí and Bacacay');
  await press('compose-post-button');
  await shows('Waiting to send');
  await restart(phone);
  await find('map-screen');

  phone.link.setConnected(true);

  await eventually(async () =>
    expect(await postsBy(person)).toMatchObject([
      {
        body: 'Road closed today',
        psa_category: 'closure',
        place: { name: 'Sarandí and Bacacay' },
        photos: [{ width: 40 }],
      },
    ]),
  );
  expect(screen.queryByText('Offline — showing saved results')).toBeNull();
});

test("a notification's link opens its post from a cold start", async () => {
  const person = await server.signIn();
  const post = await publish(person, {
    at: { lat: 1, lon: 1 },
    body: 'How long is the ferry queue?',
  });

  open((await phoneOf(server, person)).launch(postLink(post.id)));

  expect(await find('detail-headline-text')).toHaveTextContent(post.body);
});

test('a sign-in that has ended leads back to the sign-in screen, which says so', async () => {
  const person = await server.signIn();
  const phone = await phoneOf(server, person);
  open(phone.launch());
  await find('map-screen');

  await person.post('/auth/sign-out');
  await press('filter-psa-chip');

  expect(await find('signin-expired-notice')).toBeOnTheScreen();
});
