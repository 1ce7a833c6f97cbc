import sharp from 'sharp';
import { expect, test } from 'vitest';
import { testServer } from '../../testing/testServer.js';
import { openBoard, refusal } from './testing/board.js';

const server = await testServer();

test("settings reach the members' phones, and the log names what changed", async () => {
  const { admin, secretary, listed } = await openBoard(server, { name: 'Maju' });
  const { cursor } = await secretary.ok.get('/changes');
  const wanted = {
    name: 'Maju',
    timeZone: 'Europe/London',
    heading: 'Maju Berhad\nIpoh',
    glossary: ['KWSP'],
  };
  expect(await admin.ok.patch('/console/workspace', wanted)).toMatchObject(wanted);

  const { directory } = await secretary.ok.get(`/changes?cursor=${cursor}`);
  expect(directory.workspace).toMatchObject({ timeZone: wanted.timeZone, heading: wanted.heading });
  expect(await listed('/audit')).toMatchObject([
    { details: { fields: ['timeZone', 'heading', 'glossary'] } },
  ]);
});

test.each([{ name: ' ' }, { timeZone: 'Asia/Ipoh' }, { timeZone: '+08:00' }, { glossary: [''] }])(
  'refuses %j',
  async (change) => {
    const { admin } = await openBoard(server);
    expect(await refusal(admin.patch('/console/workspace', change))).toBe('400 invalid_request');
  },
);

test('a logo is stored as a small PNG, and a bad one leaves it in place', async () => {
  const { admin } = await openBoard(server);
  const upload = (bytes) => admin.put('/console/workspace/logo', { image: bytes.toString('base64') });
  const photo = sharp({ create: { width: 3000, height: 1000, channels: 3, background: 'teal' } });
  const { logo } = (await upload(await photo.jpeg().toBuffer())).json();
  expect(await sharp(Buffer.from(logo, 'base64')).metadata()).toMatchObject({ format: 'png', width: 720 });

  expect(await refusal(upload(Buffer.from('<svg xmlns="http://www.w3.org/2000/svg"/>')))).toBe(
    '422 not_an_image',
  );
  expect(await refusal(upload(Buffer.alloc(5_000_000)))).toBe('422 not_an_image');
  expect(await refusal(upload(Buffer.alloc(5 * 2 ** 20 + 1)))).toBe('413 too_large');
  expect(await refusal(upload(Buffer.alloc(6_000_000)))).toBe('413 too_large');
  expect(await admin.ok.get('/console/workspace')).toMatchObject({ logo });
  expect(await admin.ok.delete('/console/workspace/logo')).toMatchObject({ logo: null });
});
