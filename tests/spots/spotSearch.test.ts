import { searchSpots } from '@/spots/spotSearch';

import { savedRecords } from '../../packages/core/tests/support/savedRecords';

const namesFor = (typed) => searchSpots(typed).map(({ name }) => name);

test.each([
  ['SANTA CRUZ HARBOR', 'Santa Cruz Harbor'],
  ['  harbor   cruz ', 'Santa Cruz Harbor'],
  ['santa cruz harbour', 'Santa Cruz Harbor'],
  ['Ｓａｎｔａ　Ｃｒｕｚ　Ｈａｒ', 'Santa Cruz Harbor'],
  ['圣克鲁斯港', 'Santa Cruz Harbor'],
  ['圣克鲁斯harbor', 'Santa Cruz Harbor'],
  ['montana de oro', 'Montaña de Oro State Park'],
  ['MONTAÑA', 'Montaña de Oro State Park'],
  ['swamis', "Swami's"],
  ['Swami’s', "Swami's"],
  ['halfmoon francis', 'Francis Beach (Half Moon Bay)'],
  ['pt saint george', 'Point St. George'],
  ['baker humboldt county', 'Baker Beach (Trinidad)'],
  ['旧金山 海洋海滩', 'Ocean Beach (San Francisco)'],
  ['pt st george', 'Point St. George'],
  ['huntington harbor', 'Huntington Harbour'],
  ['grey whale', 'Gray Whale Cove State Beach'],
  ['Eureka', 'Woodley Island Marina'],
  ['eureka boat ramp', 'Woodley Island Marina'],
  ['Fort Bragg', 'Noyo Harbor'],
  ['Ft. Bragg, CA', 'Noyo Harbor'],
  ['Oakland', 'Alameda (Grand Marina)'],
  ['San Pedro', 'Cabrillo Marina'],
  ['Pacifica', 'Rockaway Beach'],
  ['Half Moon Bay', 'Pillar Point Harbor'],
  ['Manhattan Beach', 'Manhattan Beach'],
  ['Port of Redwood City', 'Redwood City Marina'],
  ['Patricks Point', 'Sue-meg State Park'],
  ['ocean beach SF', 'Ocean Beach (San Francisco)'],
  ['state beach', 'Pelican State Beach'],
  ['半月湾', 'Pillar Point Harbor'],
  ['蒙特利', 'Monterey Harbor'],
  ['三藩市', 'South Beach Harbor'],
  ['拉荷亚', 'La Jolla Cove'],
  ['尔湾', 'Newport Harbor'],
  ['Robert W. Crown Memorial State Beach', 'Crown Beach'],
  ['Point Lobos State Natural Reserve', 'Point Lobos'],
  ['Doran Regional Park', 'Doran Beach'],
  ['Berkeley Marina, Berkeley, CA 94710', 'Berkeley Marina'],
  ['Fort Bragg kayak rental', 'Noyo Harbor'],
  ['Noyo River', 'Noyo Harbor'],
  ['Alameda Island', 'Alameda (Grand Marina)'],
  ['美国加州蒙特利', 'Monterey Harbor'],
])('%s finds %s first', (typed, name) => expect(namesFor(typed)[0]).toBe(name));

test.each([
  ['Catalina', ['Avalon Harbor', 'Two Harbors', 'Descanso Beach'], 'Cabrillo Marina'],
  ['Santa Cruz Island', ['Scorpion Anchorage', 'Prisoners Harbor'], 'Santa Cruz Harbor'],
  ['Santa Cruz', ['Santa Cruz Harbor', 'Cowell Beach'], 'Scorpion Anchorage'],
  ['Humboldt Bay', ['Samoa Boat Ramp', 'Fields Landing'], 'Trinidad Harbor'],
  ['SF Bay', ['Berkeley Marina', 'Coyote Point Marina'], 'Pillar Point Harbor'],
  ['Long Beach', ['Alamitos Bay', 'Belmont Shore'], 'Newport Harbor'],
  ['L.A. county', ['Marina del Rey', 'Zuma Beach'], 'Big Lagoon County Park'],
  ['圣地亚哥', ['Shelter Island', 'Mission Bay', 'La Jolla Shores'], 'Dana Point Harbor'],
  ['聖地牙哥的海灘', ['Mission Beach', 'Sunset Cliffs'], 'Shelter Island'],
  ['tide pools in Orange County', ['Crystal Cove State Park'], 'Fitzgerald Marine Reserve'],
  ['洛杉矶赶海', ['Abalone Cove Shoreline Park'], 'Venice Beach'],
  ['beaches near Malibu', ['Zuma Beach', 'Leo Carrillo State Park'], 'Venice Beach'],
])('%s finds %j, but not %s', (typed, names, other) => {
  expect(namesFor(typed)).toEqual(expect.arrayContaining(names));
  expect(namesFor(typed)).not.toContain(other);
});

test.each([
  'Tide pools',
  'tidepool',
  'tide-pooling',
  'tidal pools',
  'rock pools',
  'tide pools near me',
  'tide pool beaches',
  '赶海',
  '趕海',
  '附近的潮池',
])('%s finds the beaches that have them', (typed) => {
  expect(searchSpots(typed).filter(({ tidePools }) => !tidePools)).toEqual([]);
  expect(namesFor(typed)).toEqual(
    expect.arrayContaining([
      'Crystal Cove State Park',
      'Little Corona del Mar Beach',
      'Abalone Cove Shoreline Park',
      'Fitzgerald Marine Reserve',
    ]),
  );
});

test('the harbor stays in the list while its town is typed', () => {
  const typed = 'fort bragg harbour, california';
  for (let end = 1; end <= typed.length; end++) {
    expect(namesFor(typed.slice(0, end))).toContain('Noyo Harbor');
  }
});

test("the user's own names are found, and a custom spot by its town too", () => {
  const own = 'at_36.940_-122.060';
  const saved = savedRecords([
    [own, 'Kelp bed 🐟'],
    ['noyo-harbor', '老家'],
    ['unknown', 'Kelp'],
  ]);
  const idsFor = (typed) => searchSpots(typed, saved).map(({ id }) => id);
  for (const typed of ['kelp', '🐟']) expect(idsFor(typed)).toEqual([own]);
  for (const typed of ['老家', 'noyo harbor']) expect(idsFor(typed)).toEqual(['noyo-harbor']);
  expect(idsFor('santa cruz')).toContain(own);
});

test.each([
  ['Santa Barbra', 'Santa Barbara'],
  ['Monterrey', 'Monterey'],
  ['Snata Crus harbor', 'Santa Cruz harbor'],
  ['beaches near Malibou', 'beaches near Malibu'],
])('%s is read as %s', (typed, meant) => {
  expect(namesFor(typed)).not.toEqual([]);
  expect(namesFor(typed)).toEqual(namesFor(meant));
});

test.each([
  'San Clemente Island',
  'San Clemente Isalnd',
  'San Clemente Islan',
  'San Clemente Islands',
  'San Clemente Is.',
  'Lake Mendocino',
  'Newport, Oregon',
])('%s is not taken for its namesake', (typed) => expect(namesFor(typed)).toEqual([]));

test.each(['where is Morro Bay', 'Morro Bay is calm'])('%s names no island', (typed) =>
  expect(namesFor(typed)).toEqual(namesFor('Morro Bay')),
);

test.each(['at_36.940_-122.060', 'baker-beach'])(
  "%s comes first by the user's name for it, though a town has that name",
  (id) => {
    const saved = savedRecords([[id, 'Monterey']]);
    for (const typed of ['Monte', 'Monterey']) expect(searchSpots(typed, saved)[0].id).toBe(id);
  },
);

test('an own name made of words with two spellings is still found', () => {
  const saved = savedRecords([['noyo-harbor', `Kelp ${'ft '.repeat(30)}`.trim()]]);
  expect(searchSpots('kelp', saved).map(({ id }) => id)).toEqual(['noyo-harbor']);
});

test('a county finds its spots, in either language', () => {
  const marin = searchSpots('').filter(({ county }) => county === 'Marin');
  expect(searchSpots('马林县')).toEqual(marin);
  expect(searchSpots('marin county')).toEqual(expect.arrayContaining(marin));
});

test('a match in the name comes before a match in the county', () => {
  const inName = namesFor('ventura').map((name) => name.includes('Ventura'));
  expect(inName).toContain(false);
  expect(inName.lastIndexOf(true)).toBeLessThan(inName.indexOf(false));
});

test('nothing typed lists every spot, and nonsense lists none', () => {
  expect(searchSpots(' ')).toHaveLength(517);
  for (const typed of ['zzzz', '(.*', '🌊', 'constructor', 'Miami Beach', 'Seattle harbor'])
    expect(searchSpots(typed)).toEqual([]);
});

test('the list, and matches that are as good, start from where the user is', () => {
  const firstFrom = (typed, lat, lon) => searchSpots(typed, [], { lat, lon })[0];
  expect(firstFrom('', 36.6, -121.89).id).toBe('monterey-harbor');
  expect(firstFrom('ocean beach', 32.72, -117.16).county).toBe('San Diego');
  expect(firstFrom('ocean beach', 37.77, -122.42).county).toBe('San Francisco');
});
