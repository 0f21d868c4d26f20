// The start of a journey: the real server, an empty phone, and someone holding it.
import { afterTest } from './cleanUp';
import { Phone } from './Phone';
import { pause, until } from './until';
import { User } from './User';

const { newProject, PASSWORD, TestServer } = outside;

export async function emptyStart() {
  const server = await TestServer.start();
  let time = 0;
  // The phone's clock, but never the same twice, so that what happens in turn has an order.
  server.now = () => (time = Math.max(time + 1, Date.now()));
  // After a pause, in which it notices that the phone has hung up.
  afterTest(() => pause().then(() => server.stop()));
  const phone = new Phone();
  return { server, phone, user: new User(phone) };
}

export async function signIn({ server, user }, { email }, password = PASSWORD) {
  await user.types('Server address', server.url);
  await user.types('Email', email);
  await user.types('Password', password);
  await user.taps('Sign in');
}

/** Opens the app, signs in as the user of the API client `project`, and goes to its Today. */
export async function enter({ server, phone, user }, project) {
  phone.open();
  await signIn({ server, user }, project.user);
  await user.taps(/^Lumen/);
  await user.sees(/^Good /);
}

/** Maya is on Today in her project Lumen, which `prepare(project)` has filled through the API. */
export async function onToday(prepare) {
  const start = await emptyStart();
  const project = await newProject(start.server);
  const prepared = await prepare?.(project, start);
  await enter(start, project);
  return { ...start, project, prepared };
}

/** Waits until the server's records at `path` match `expected`. */
export const stored = (client, path, expected) =>
  until(async () => expect(await client.list(path)).toMatchObject(expected));
