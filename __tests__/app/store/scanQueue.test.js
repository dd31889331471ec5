import { photo, scanStates, startPhone } from '../support/phone';
import { createServer } from '../support/server';

let server;
let phone;
const sentPhotos = () =>
  server.calls.filter(({ name }) => name === 'analyzeScan').map(({ input }) => input.image);

beforeEach(async () => {
  server = createServer();
  phone = await startPhone(server);
});

test('photos queued offline survive a restart and go in order, past one that is refused', async () => {
  await phone.connect(false);
  for (const image of ['bad', 'b', 'c']) await phone.space.queue.add(photo(image), 'lose');
  await phone.restart();
  expect(await scanStates(phone)).toEqual(['queued', 'queued', 'queued']);

  await phone.connect(true);
  expect(sentPhotos()).toEqual(['bad', 'b', 'c']);
  expect(await scanStates(phone)).toEqual(['failed', 'done', 'done']);
  expect((await phone.space.account.refresh()).scansLeft).toBe(3);
});

test('a lost reply is retried under the same id, and charged once', async () => {
  const guest = await startPhone(server, null);
  guest.losesReplies = true;
  await guest.space.queue.add(photo(), 'lose');
  await guest.settle();
  expect(await scanStates(guest)).toEqual(['queued']);

  guest.losesReplies = false;
  await guest.settle();
  expect(await scanStates(guest)).toEqual(['done']);
  expect(server.accountOf('guest').charged.size).toBe(1);
});

test('a photo that meets an empty quota is kept, and not sent again until a scan is free', async () => {
  const { charged } = server.accountOf('ana');
  [1, 2, 3, 4, 5].forEach((id) => charged.add(id));
  await phone.space.queue.add(photo(), 'lose');
  await phone.settle();
  await phone.restart();
  expect([await scanStates(phone), sentPhotos().length]).toEqual([['queued'], 1]);

  charged.clear();
  await phone.settle();
  expect(await scanStates(phone)).toEqual(['done']);
});

test('photos that wait on the quota ask for it once between them', async () => {
  const { charged } = server.accountOf('ana');
  [1, 2, 3, 4, 5].forEach((id) => charged.add(id));
  for (const image of ['a', 'b', 'c']) await phone.space.queue.add(photo(image), 'lose');
  await phone.settle();

  const before = server.calls.length;
  await phone.space.queue.wake();
  expect(server.calls.slice(before).map(({ name }) => name)).toEqual(['getAccount']);

  charged.delete(1);
  await phone.settle();
  expect(await scanStates(phone)).toEqual(['done', 'queued', 'queued']);
});

test('a scan deleted while it is being read stays deleted', async () => {
  phone.whileAnswering = (name) =>
    name === 'analyzeScan' && phone.space.scans.remove(phone.space.scans.ids()[0]);
  await phone.space.queue.add(photo(), 'lose');
  await phone.settle();
  await phone.settle();
  expect(await scanStates(phone)).toEqual([]);
  expect(await scanStates(await startPhone(server))).toEqual([]);
});

test('a photo taken while Android destroyed the app is scanned with the goal chosen for it', async () => {
  const { camera } = phone.services;
  await new Promise((cameraOpened) => {
    camera.take = () => new Promise(() => cameraOpened());
    phone.space.capture.start('take', 'build');
  });
  camera.recover = async () => photo();
  await phone.restart();
  await new Promise(setImmediate);

  const { scans } = phone.space;
  expect(await scans.read(scans.ids()[0])).toMatchObject({ status: 'done', goalAtScan: 'build' });
});

test('a scan request carries the targets and none of the body data', async () => {
  await phone.space.profile.update({ sex: 'male', ageYears: 30, heightCm: 180, weightKg: 80 });
  await phone.space.queue.add(photo(), 'lose');
  await phone.settle();
  const { profile } = server.calls.find(({ name }) => name === 'analyzeScan').input;
  expect(profile).toMatchObject({ goal: 'lose', targets: { kcal: 2492 } });
  expect(profile).not.toHaveProperty('weightKg');
});
