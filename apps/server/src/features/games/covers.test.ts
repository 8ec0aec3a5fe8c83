import sharp from 'sharp';
import { expect, test } from 'vitest';
import { useServer } from '../../testing/test-server';

const site = useServer();

function formWith(content) {
  const form = new FormData();
  form.append('file', new Blob([content]), 'box.png');
  return form;
}

test("a game's photo is for the group's members, and goes when it is replaced or removed", async () => {
  const group = await site.createGroup({ members: ['Ana', 'Ben'] });
  const other = await site.createGroup();
  const path = `${group.path}/games/${group.games.Azul}/cover`;
  const photo = await sharp({ create: { width: 900, height: 600, channels: 3, background: 'teal' } })
    .png()
    .toBuffer();
  const coverPath = async () =>
    (await group.admin.get(`${group.path}/games`)).items[0].coverUrl?.replace('/api', '');

  await group.users.Ben.put(path, formWith(photo));
  const first = await coverPath();
  expect((await group.admin.call('GET', first)).headers.get('content-type')).toMatch(/^image\//);
  expect((await other.admin.call('GET', first)).status).toBe(404);
  expect((await other.admin.call('GET', first.replace(group.id, other.id))).status).toBe(404);

  expect(await group.admin.refusal('PUT', path, formWith('not a picture'))).toBe('400 avatar_unreadable');
  expect(await coverPath()).toBe(first);

  await group.admin.put(path, formWith(photo));
  expect((await group.admin.call('GET', first)).status).toBe(404);
  await group.admin.delete(path);
  expect(await coverPath()).toBeUndefined();
});
