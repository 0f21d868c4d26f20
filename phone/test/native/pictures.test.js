import { onToday, stored } from './support/journey';
import { Phone } from './support/Phone';
import { addDeck } from './support/pictures';
import { isAndroid } from './support/platform';
import { until } from './support/until';
import { lineOf } from './support/User';

const { join, sharp } = outside;
const CARD = ['Lena Park', 'Northwind Ventures Inc.', 'lena@northwind.example', '+1 415 555 0100'];

const pictureOn = async (project, key) =>
  sharp((await project.user.send('GET', `/media/${key}`)).bytes);

const copiesOn = ({ storage }) =>
  [...storage.rows.keys()].filter((key) => key.includes('/extras/slides/'));

async function openScan(user) {
  await user.opensTab('People');
  await user.taps('Scan a card');
}

test('check 5: with the camera denied, the screen explains why and offers manual entry', async () => {
  const { phone, user, project } = await onToday();
  phone.camera.permission.isWanted = false;
  await openScan(user);
  await until(() => expect(phone.camera.permission.timesAsked).toBe(1));
  await user.sees('Scanning needs the camera');
  await user.taps('Enter details by hand');
  await user.types('Name', 'Lena Park');
  await user.taps('Save');
  await stored(project, '/contacts', [{ name: 'Lena Park', cardImageKey: null }]);
});

test('check 6: a scanned card is cropped under 1 MB and pre-fills its fields, and shows offline later', async () => {
  const { phone, user, project } = await onToday();
  phone.camera.card = CARD;
  await openScan(user);
  await user.taps('Scan card');
  await user.seesValue('Lena Park');
  await user.types('Role', 'Partner');
  await user.taps('Save');
  const [name, company, email, number] = CARD;
  await stored(project, '/contacts', [
    { name, company, email, phone: number, role: 'Partner', cardImageKey: expect.any(String) },
  ]);
  const [{ cardImageKey }] = await project.list('/contacts');
  const { width, height, size } = await (await pictureOn(project, cardImageKey)).metadata();
  expect([width, size < 1_000_000]).toEqual([1600, true]);
  expect(width / height).toBeCloseTo(1.65, 1);
  expect(phone.camera.picturesRead).toEqual([{ width, height }]);
  expect(phone.bitmaps.held.size).toBe(0);

  phone.network.setOnline(false);
  await phone.restart();
  await user.opensTab('People');
  await user.taps(/Lena Park/);
  await user.seesLabel('Business card');
  expect(phone.files.folders()).toEqual([]);
});

test('a card’s crop follows a photo that the camera turned', () => {
  new Phone().startProcess();
  const { cardCropOf } = require('../../src/device/camera/cardCrop');
  const preview = { width: 400, height: 300 };
  const [width, height] = isAndroid ? [3000, 4000] : [3000, 2250];
  const upright = { originX: 180, originY: isAndroid ? 1200 : 325, width: 2640, height: 1600 };
  expect(cardCropOf(preview, { width, height })).toEqual(upright);
  expect(cardCropOf(preview, { width: height, height: width })).toEqual({
    originX: upright.originY,
    originY: 180,
    width: 1600,
    height: 2640,
  });
});

test('picked photos become slides in order, on white, and every bitmap is released', async () => {
  const { phone, user, project } = await onToday();
  const plain = (width, height, background) =>
    sharp({ create: { width, height, channels: 4, background } });
  await user.taps('Settings');
  await user.taps('Presentations');
  await user.taps('Create a presentation');
  await user.types('Title', 'Seed pitch');
  await user.taps('Save');
  phone.pickers.choice = [
    { name: 'photo.jpg', bytes: await plain(3200, 1800, 'navy').jpeg().toBuffer() },
    { name: 'broken.png', bytes: Buffer.from('no picture') },
    { name: 'clear.png', bytes: await plain(320, 180, '#0000').png().toBuffer() },
  ];
  await user.taps('Add slides');
  await user.sees('1 picture couldn’t be read: broken.png.');
  await stored(project, '/presentations', [
    { slideKeys: [expect.any(String), expect.any(String)] },
  ]);
  const [{ slideKeys }] = await project.list('/presentations');
  const [photo, clear] = await Promise.all(slideKeys.map((key) => pictureOn(project, key)));
  expect(await photo.metadata()).toMatchObject({ width: 1600, height: 900 });
  expect((await clear.raw().toBuffer())[0]).toBeGreaterThan(240);
  expect(phone.bitmaps.held.size).toBe(0);
});

test('a teammate’s deck that was never opened is presented offline, and sideways', async () => {
  const { server, phone, user, project } = await onToday();
  await addDeck(await join(server, project, 'member'));
  await until(() => expect(copiesOn(phone)).toHaveLength(2));
  phone.network.setOnline(false);
  await phone.restart();
  const orientationAt = (element) =>
    lineOf(element).find(({ props }) => props.screenOrientation).props.screenOrientation;
  await user.taps('Settings');
  await user.taps('Presentations');
  await user.taps(/^Seed pitch/);
  expect(orientationAt(await user.finds('Present'))).toBe('portrait_up');
  await user.taps('Present');
  await user.taps('Next slide');
  expect(orientationAt(await user.seesLabel('Slide 2'))).toBe('all');
  expect(phone.system.keptAwakeBy.size).toBe(1);

  phone.display.turn();
  await until(async () => {
    const stage = lineOf(await user.finds('Next slide')).find(({ props }) => props.role === 'main');
    expect(stage.props.style[0].flexDirection).toBe('row');
  });
  await user.seesLabel('Slide 2');
  await user.taps('Close');
  await user.finds('Resume at slide 2');
  await until(() => expect(phone.system.keptAwakeBy.size).toBe(0));
});
