import assert from 'node:assert/strict';
import { describe, it } from 'node:test';

import { surfForecastSchema, watersForecastSchema } from '@marine/core/shapes/forecaster';
import { HOUR_MS, PACIFIC_ZONE } from '@marine/core/time';
import fc from 'fast-check';
import { DateTime } from 'luxon';

import { parseSurf } from '../../providers/nws/parseSurf';
import { parseWaters } from '../../providers/nws/parseWaters';
import { sample, WITH_SAMPLES } from '../support/samples';

const clock = (iso) => DateTime.fromISO(iso, { zone: PACIFIC_ZONE }).toFormat('yyyy-LL-dd HH');
const spans = ({ periods }) => periods.map(({ start, end }) => `${clock(start)} ${clock(end)}`);
const starts = ({ periods }) => periods.map(({ start }) => clock(start));

const WEDNESDAY = '840 AM PST Wed Jan 6 2027';
const segment = (body, { codes = 'PZZ535-070530-', time = WEDNESDAY, name = 'A bay' } = {}) =>
  `${codes}\n${name}-\n${time}\n\n${body}\n\n$$\n\n`;
const named = (...names) => names.map((name) => `.${name}...Wind for ${name}.`).join('\n');
const zoneOf = (body, options) => parseWaters(segment(body, options), 0)[0];

describe('the Coastal Waters Forecast', () => {
  it('gives each zone of a wrapped list or range the segment, and the synopsis', () => {
    const text =
      segment('.SYNOPSIS FOR THE\nCOAST...A ridge...then a front.', { codes: 'PZZ500-070530-' }) +
      segment(named('TODAY'), { codes: 'PZZ530-570>572-\nPZZ576-070530-' });
    const zones = parseWaters(text.replaceAll('\n', '\r\r\n'), 0);
    assert.deepEqual(
      zones.map(({ zoneId }) => zoneId),
      ['PZZ530', 'PZZ570', 'PZZ571', 'PZZ572', 'PZZ576'],
    );
    assert.equal(zones[4].synopsis, 'A ridge...then a front.');
    assert.equal(zones[4].issuedAt, '2027-01-06T16:40:00.000Z');
  });

  for (const [names, expected] of [
    [
      ['TODAY', 'TONIGHT', 'THU'],
      ['06 06', '06 18', '07 06'],
    ],
    [
      ['REST OF TONIGHT', 'WED', 'WED NIGHT'],
      ['05 18', '06 06', '06 18'],
    ],
    [
      ['TUE NIGHT', 'WED'],
      ['05 18', '06 06'],
    ],
    [
      ['EARLY THIS MORNING', 'TODAY', 'TONIGHT'],
      ['05 18', '06 06', '06 18'],
    ],
  ]) {
    it(`dates an issue after midnight that opens with ${names[0]}`, () => {
      const zone = zoneOf(named(...names), { time: '1215 AM PST Wed Jan 6 2027' });
      assert.equal(zone.issuedAt, '2027-01-06T08:15:00.000Z');
      assert.deepEqual(
        starts(zone),
        expected.map((start) => `2027-01-${start}`),
      );
    });
  }

  it("runs over a month's and a year's end, and through a holiday's name", () => {
    const zone = zoneOf(
      named('TODAY', 'TONIGHT', 'NEW YEARS DAY', 'FRI NIGHT', 'SAT THROUGH SUN'),
      {
        codes: 'PZZ535-010530-',
        time: '840 AM PST Thu Dec 31 2026',
      },
    );
    assert.equal(zone.expiresAt, '2027-01-01T05:30:00.000Z');
    assert.deepEqual(spans(zone).slice(1), [
      '2026-12-31 18 2027-01-01 06',
      '2027-01-01 06 2027-01-01 18',
      '2027-01-01 18 2027-01-02 06',
      '2027-01-02 06 2027-01-03 18',
    ]);
  });

  it('keeps to the wall clock when the clocks change', () => {
    const [night] = zoneOf(named('TONIGHT', 'SUN'), { time: '833 PM PDT Sat Oct 31 2026' }).periods;
    assert.equal(Date.parse(night.end) - Date.parse(night.start), 13 * HOUR_MS);
  });

  it('joins wrapped headlines, and takes neither a headline nor a note for a period', () => {
    const zone = zoneOf(
      '...GALE WARNING FROM NOON...WITH HIGH\nSEAS...\n...FOG ADVISORY...\n\n' +
        '.TODAY...N wind...easing to 5\nkt.\nTONIGHT...West part, calm. East part,\n\nlight air.\n\n' +
        'Seas 3 ft.\n\nCalmer in the coves.',
    );
    assert.deepEqual(zone.headlines, ['GALE WARNING FROM NOON...WITH HIGH SEAS', 'FOG ADVISORY']);
    assert.deepEqual(
      zone.periods.map(({ text }) => text),
      ['N wind...easing to 5 kt.', 'West part, calm. East part, light air. Seas 3 ft.'],
    );
    assert.deepEqual(zone.notes, ['Calmer in the coves.']);
  });

  for (const title of ['.....SAN FRANCISCO BAR/FOURFATHOM BANK FORECAST.....\n\n', '']) {
    it(`parts the bar from the last period, ${title ? 'with' : 'without'} its title`, () => {
      const bar = ['IN THE DEEP WATER CHANNEL...Seas 6 ft.', 'ACROSS THE BAR...Seas 9 ft.'];
      const zone = zoneOf(`${named('TODAY')}\n${title}${bar.join('\n')}`);
      assert.equal(zone.periods[0].text, 'Wind for TODAY.');
      assert.deepEqual(zone.bar, bar);
    });
  }

  for (const names of [
    ['TODAY', 'TONIGHT', 'TUE'],
    ['TODAY', 'OUTLOOK'],
    ['SAT', 'SAT NIGHT'],
  ]) {
    it(`keeps the text whole when a Wednesday's periods are ${names.join(', ')}`, () => {
      const zone = zoneOf(`...GALE WARNING...\n\n${named(...names)}`);
      assert.deepEqual(zone.periods, []);
      assert.deepEqual(zone.headlines, ['GALE WARNING']);
      assert.deepEqual(
        zone.notes,
        names.map((name) => `${name}...Wind for ${name}.`),
      );
    });
  }

  it('leaves markup as it was written', () => {
    const words = 'Wind <5 kt & <b>calm</b> <script>alert(1)</script> {day} **now**.';
    assert.equal(zoneOf(`.TODAY...${words}`).periods[0].text, words);
  });

  it("takes the whole text's time where a segment has none", () => {
    const [zone] = parseWaters(
      segment(named('TODAY'), { time: '' }),
      Date.parse('2027-01-06T17:00Z'),
    );
    assert.deepEqual([zone.zoneName, ...starts(zone)], ['A bay', '2027-01-06 06']);
  });
});

describe('the Surf Zone Forecast', () => {
  const periodOf = (rows) =>
    parseSurf(segment(`.TODAY...\n${rows}\n\n&&\n\nRip Current Risk...High Risk is bad.`), 0)[0]
      .periods[0];

  it('gives no risk for a missing or unknown row, whatever the legend says', () => {
    assert.equal(periodOf('Surf Height.....2 feet.').ripRisk, undefined);
    assert.equal(
      periodOf('Rip Current Risk*...See below.\nSurf Height...2 feet.').ripRisk,
      undefined,
    );
    assert.equal(periodOf('Tides.....High 4.7 feet.'), undefined);
  });

  it('takes the higher of two risks', () => {
    assert.equal(periodOf('Rip Current Risk*....Moderate to High.').ripRisk, 'high');
  });

  it('quotes a height that is more than a plain range', () => {
    const words = '2 to 4 feet building to 8 to 10 feet.';
    const { heightM, heightNotes } = periodOf(`Surf Height.....${words}`);
    assert.deepEqual([heightM, heightNotes], [undefined, [words]]);
  });

  it('quotes every facing when one of them is more than a plain range', () => {
    const rows = ['West Facing Beaches - 9 feet building to 20.', 'South Facing Beaches - 3 feet.'];
    const { byFacing, heightNotes } = periodOf(`Surf Height.....${rows.join('\n     ')}`);
    assert.deepEqual([byFacing, heightNotes], [undefined, rows]);
  });
});

describe('a damaged text', () => {
  const WORDS = { 530: 'alfa', 540: 'bravo', 565: 'charlie' };
  const junk = fc.oneof(
    fc.string(),
    fc.constantFrom(
      '',
      '$$',
      '&&',
      '...',
      '.SAT...',
      'PZZ999>000-999999-',
      '9999 PM PST Xxx Yyy 99 0000',
    ),
  );
  const edit = fc.tuple(fc.constantFrom('drop', 'swap', 'add', 'cut', 'join'), fc.nat(), junk);

  function damage(text, edits) {
    const lines = text.split('\n');
    for (const [kind, place, other] of edits) {
      const at = place % lines.length;
      const line = lines[at];
      if (kind === 'join') lines.splice(at, 2, lines.slice(at, at + 2).join(' '));
      else {
        const cut = [line.slice(0, other.length)];
        lines.splice(at, 1, ...{ drop: [], swap: [other], add: [other, line], cut }[kind]);
      }
    }
    return lines.join('\n');
  }

  for (const [parse, schema, bodyOf] of [
    [
      parseWaters,
      watersForecastSchema,
      (word) => `...${word}...\n\n.TODAY...${word}\n${word}.\n.TONIGHT...${word}.\n\n${word}.`,
    ],
    [
      parseSurf,
      surfForecastSchema,
      (word) =>
        `.TODAY...\nSurf Height...${word}.\n  ${word}.\n\n.THURSDAY...\nSurf Height...${word}.`,
    ],
  ]) {
    it(`never makes ${parse.name} throw, or give one zone another's words`, () => {
      const text = Object.entries(WORDS)
        .map(([number, name]) => segment(bodyOf(name), { codes: `PZZ${number}-070530-`, name }))
        .join('');
      let zonesRead = 0;
      const holds = fc.property(fc.array(edit, { minLength: 1, maxLength: 8 }), (edits) => {
        for (const zone of parse(damage(text, edits), Date.parse('2027-01-06T16:40Z'))) {
          const said = JSON.stringify(schema.parse(zone));
          const others = Object.entries(WORDS).filter(([number]) => zone.zoneId !== `PZZ${number}`);
          for (const [, word] of others) assert.ok(!said.includes(word), said);
          zonesRead++;
        }
      });
      fc.assert(holds, { seed: 20270107, numRuns: 2000 });
      assert.ok(zonesRead > 4000, `only ${zonesRead} zones were read`);
    });
  }
});

describe('real texts', WITH_SAMPLES, () => {
  const textOf = (file) => {
    const body = sample(`nws-text/${file}`);
    return file.endsWith('.json') ? JSON.parse(body).productText : body;
  };
  const flat = (text) => text.replace(/\s+/g, ' ');

  // prettier-ignore
  for (const [file, zoneIds, firstStart, count, expiry] of [
    ['cwf-EKA-20260517T1603Z.product.json', [450, 470, 455, 475], '2026-05-17T06', 10, '05-18T05:15'],
    ['cwf-LOX-20261015T1404Z.txt', [645, 670, 673, 676, 650, 655], '2026-10-15T06', 10, '10-16T03:00'],
    ['cwf-MTR-PZZ530-20261111T1636Z.excerpt.txt', [530], '2026-11-11T06', 3, '11-12T05:30'],
    ['cwf-MTR-PZZ535-20261014T0333Z.tgftp.txt', [535], '2026-10-13T18', 11, '10-14T16:15'],
    ['cwf-SGX-20261015T0901Z.txt', [740, 745], '2026-10-15T06', 10, '10-15T22:00'],
  ]) {
    it(`${file} gives each zone all of its own words, on their dates`, () => {
      const text = textOf(file);
      const zones = parseWaters(text, 0);
      assert.deepEqual(zones.map(({ zoneId }) => zoneId), zoneIds.map((id) => `PZZ${id}`));
      const first = DateTime.fromISO(firstStart, { zone: PACIFIC_ZONE });
      const at = (index) => clock(first.plus({ hours: 12 * index }).toISO());
      for (const zone of zones) {
        assert.deepEqual(spans(zone), Array.from({ length: count }, (_, i) => `${at(i)} ${at(i + 1)}`));
        assert.equal(zone.expiresAt, `2026-${expiry}:00.000Z`);
        assert.ok(file.includes(zone.issuedAt.replace(/[-:]/g, '').slice(0, 13)));
        const own = text.split('$$').find((part) => part.includes(`${zone.zoneId}-`));
        const words = own.split(' 2026\n').at(-1).replace(/^\.[A-Z ]+\.{3}|^\.{3}|\.{3}$/gm, '');
        const quoted = [...zone.headlines, ...zone.periods.map((each) => each.text), ...zone.notes];
        assert.equal(quoted.join(' '), flat(words).trim());
      }
    });
  }

  it('reads names, headlines, the synopsis and notes', () => {
    const channel = parseWaters(textOf('cwf-LOX-20261015T1404Z.txt'), 0)[4];
    assert.match(channel.zoneName, /^East Santa Barbara .* CA including Santa Cruz Island$/);
    assert.equal(channel.headlines.length, 2);
    assert.match(channel.synopsis, /^at 12Z .* Santa Monica\.$/);
    assert.deepEqual(channel.notes, []);
    const [bay] = parseWaters(textOf('cwf-MTR-PZZ535-20261014T0333Z.tgftp.txt'), 0);
    assert.match(bay.notes.join(), /^Locally lower/);
  });

  // These two were captured as lists of periods, and are laid out again as the office writes them.
  for (const zoneId of ['PZZ531', 'PZZ545']) {
    it(`dates ${zoneId}, and keeps a bar out of its last period`, () => {
      const file = `nws-text/zone-forecast-${zoneId}-20261112T0459Z.excerpt.json`;
      const body = JSON.parse(sample(file))
        .properties.periods.map((each) => `.${each.name.toUpperCase()}...${each.detailedForecast}`)
        .join('\n')
        .replace(/ (?=IN THE DEEP|ACROSS THE)/g, '\n\n');
      const zone = zoneOf(body, { time: '859 PM PST Wed Nov 11 2026' });
      assert.deepEqual([starts(zone)[0], starts(zone)[10]], ['2026-11-11 18', '2026-11-16 18']);
      assert.doesNotMatch(zone.periods[10].text, /CHANNEL|BAR/);
      assert.equal(zone.bar?.length, zoneId === 'PZZ545' ? 2 : undefined);
    });
  }

  const feet = (metres) => Math.round(metres / 0.3048);
  for (const [file, expectedSpans, expected] of [
    [
      'srf-SGX-20260901T1920Z.txt',
      ['2026-09-01 06 2026-09-02 18', '2026-09-03 06 2026-09-03 18'],
      {
        CAZ552: ['moderate|2-4|Sets to 5 feet.', 'moderate|2-4'],
        CAZ043: ['moderate|2-4', 'moderate|2-4'],
      },
    ],
    [
      'srf-SGX-20261015T1934Z.txt',
      ['2026-10-15 06 2026-10-16 18', '2026-10-17 06 2026-10-17 18'],
      { CAZ552: ['high|3-6', 'high|3-6'], CAZ043: ['high|3-5', 'high|3-5'] },
    ],
    [
      'srf-LOX-20260629T2035Z.excerpt.txt',
      ['2026-06-29 06 2026-06-30 18'],
      { CAZ362: ['high|3-5'], CAZ364: ['high|3-5'] },
    ],
    [
      'srf-MTR-20261111T2006Z.excerpt.txt',
      ['2026-11-11 06 2026-11-11 18', '2026-11-12 06 2026-11-12 18'],
      {
        CAZ505: ['270°10-14|180°3-6', '270°11-15|180°3-6'],
        CAZ509: ['270°9-13|180°3-5', '270°10-14|180°3-6'],
      },
    ],
  ]) {
    it(`${file} gives each zone its own surf and risk, on their dates`, () => {
      const zones = parseSurf(textOf(file), 0);
      const range = ({ min, max }) => `${feet(min)}-${feet(max)}`;
      const brief = ({ ripRisk, heightM, byFacing = [], heightNotes }) =>
        [
          ripRisk,
          heightM && range(heightM),
          ...byFacing.map((each) => `${each.facingDeg}°${range(each.heightM)}`),
          ...heightNotes,
        ]
          .filter(Boolean)
          .join('|');
      const read = zones.map(({ zoneId, periods }) => [zoneId, periods.map(brief)]);
      assert.deepEqual(Object.fromEntries(read), expected);
      for (const zone of zones) assert.deepEqual(spans(zone), expectedSpans);
    });
  }
});
