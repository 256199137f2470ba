import { HOME_CITY } from '@askyonder/dev/map/homeCity';
import { fireEvent, screen } from '@testing-library/react-native';
import { answer, eventually, publish, serverForFile, settle } from './support/harness';
import { find, open, phoneOf } from './support/screens';

const server = serverForFile('postgres');

test("Detail opens from a pin's card with its answers, and then catches up", async () => {
  const post = await publish(await server.signIn('Bea'));
  const cris = await server.signIn('Cris');
  const { id } = await answer(cris, post.id);
  const phone = await phoneOf(server, await server.signIn());
  const hasCalled = call =>
    eventually(() => expect(phone.link.requests.map(request => request.call)).toContain(call));
  open(phone.launch());
  await hasCalled('GET /map');
  await settle(phone);
  fireEvent.press(await find('map-view'), HOME_CITY);
  await hasCalled(`GET /posts/${post.id}`);
  await settle(phone);
  await cris.patch(`/answers/${id}`, { body: 'Yes, until eight' });

  fireEvent.press(screen.getAllByTestId('post-row')[0]);

  expect(screen.getByTestId('answer-row')).toBeOnTheScreen();
  await eventually(() => expect(screen.getByTestId('answer-row')).toHaveTextContent(/eight/));
});
