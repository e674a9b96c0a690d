import { expect, test } from 'vitest';
import { runCommand } from '../../src/admin/commands';
import { readPlaceList } from '../../src/admin/place-list';
import { dataOf, folderForTest, serverForTest } from '../support';
import { addPlaces } from '../support/places';

const LANDMARKS = `name,lat,lng
Médiathèque Toussaint,47.4685,-0.5545
Mairie,47.4712,-0.5475
Mairie,47.2186,-1.5541
`;
const POSTAL = [
  'BE\t1050\tIxelles\tBruxelles-Capitale\tBRU\tBruxelles (19 communes)\tBRU\tBruxelles\t21\t50.8333\t4.3667\t4',
  'GB\tLS6\tHeadingley\tEngland\tENG\tWest Yorkshire\t\t\t\t53.8201\t-1.5649\t',
].join('\n');

async function searchable() {
  const server = await serverForTest();
  const user = await server.signUp();
  const search = (q: string) =>
    dataOf(user.get(`/places?${new URLSearchParams({ q, language: 'fr' })}`));
  return { server, search };
}

test('a running server finds added landmarks and postcodes, and a backup keeps them', async () => {
  const { server, search } = await searchable();
  expect(await addPlaces(server, LANDMARKS)).toContain('added: 3 (France)');
  await addPlaces(server, POSTAL);
  const backup = folderForTest();
  await runCommand(server.settings.server, ['backup', backup]);

  for (const typed of [
    'mediatheque touss',
    'Toussaint Angers',
    'mediateque toussaint',
  ]) {
    expect((await search(typed))[0], typed).toEqual({
      name: 'Médiathèque Toussaint',
      region: 'Angers, Pays de la Loire',
      country: 'France',
      lat: 47.4685,
      lng: -0.5545,
      accuracyMetres: 100,
    });
  }
  expect((await search('mairie Nantes'))[0].lat).toBe(47.2186);
  expect((await search('1050'))[0]).toMatchObject({
    name: 'Ixelles',
    postcode: '1050',
    country: 'Belgique',
  });
  expect((await search('ls6 1ab'))[0]).toMatchObject({
    name: 'Headingley',
    accuracyMetres: 2_000,
  });

  // The same name in the same town is a correction.
  await addPlaces(server, 'name,lat,lng\nMairie,47.4713,-0.5475');
  const townHalls = async () =>
    (await search('mairie'))
      .filter(({ name }) => name === 'Mairie')
      .map(({ lat }) => lat)
      .sort();
  expect(await townHalls()).toEqual([47.2186, 47.4713]);

  await server.stop();
  await runCommand(server.settings.server, ['restore', backup]);
  await server.start();
  expect(await townHalls()).toEqual([47.2186, 47.4712]);
});

test('a refused file says why, and adds nothing', async () => {
  const { server, search } = await searchable();
  await expect(
    addPlaces(
      server,
      `Repères\n\n${LANDMARKS}Pole,91,0\n\n,1,1\nGare,47,47,-0,55\nParc,47.5,`,
    ),
  ).rejects.toThrow(
    /^Row 7: the latitude "91".*\nRow 9: the name.*\nRow 10: it has more cells.*\nRow 11: the longitude is missing.\nNothing was added.$/,
  );
  for (const [content, cause] of [
    [`${LANDMARKS}"Open,1,1`, 'Row 5: its quotes'],
    [`${POSTAL}\nBE\t1000\tBruxelles`, 'Row 3: the latitude is missing'],
    [Buffer.from(LANDMARKS, 'latin1'), 'CSV UTF-8'],
    ['x,y\n1,2', 'name, lat and lng'],
    ['name,lat,lng\n', 'lists no places'],
  ] as const)
    await expect(addPlaces(server, content)).rejects.toThrow(cause);
  expect(await search('Médiathèque Toussaint')).not.toContainEqual(
    expect.objectContaining({ lat: 47.4685 }),
  );
});

test.each([
  'name,lat,lng\n"Parc, entrée",47.5,0',
  'Lieux de la ville;;\r\n;;\r\nNOM;Latitude;Longitude\r\n;;\r\nParc, entrée;47,5;0\r\n',
  '"Lng","Notes","Name ","LAT"\r"0","two\nlines"," Parc,  entrée","47,5"',
  'sep=|\nname|lat|lon\nParc, entrée|+47.50°|0,0',
  'nombre\tlatitud\tlongitud\n\nParc, entrée\t47,5\t0',
])('reads the spreadsheet %j', text => {
  expect(readPlaceList(text)).toEqual([
    { name: 'Parc, entrée', lat: 47.5, lng: 0 },
  ]);
});
