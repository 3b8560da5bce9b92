// Each format, as its app writes it and as people save it again.
import { NO_SUBSCRIPTION, runAtOnce, verifiedEntitlement } from '@life-calendar/domain';
import { readBackup, writeBackup } from '@life-calendar/domain/backup';
import { pickOne, seededRandom } from '@life-calendar/domain/sample';
import Papa from 'papaparse';
import { created, TODAY } from '../../domain/test/builder';
import { checkOffsCsv, unplacedLabels } from '../src';
import { DAYLIO, HABIT_KIT, LOOP, loopDatabase, SHEET, STREAKS, zipOf } from './files';
import { daysOrFault, EMPTY, imported } from './support';

const jsonOf = (backup) => runAtOnce(writeBackup(backup, verifiedEntitlement(NO_SUBSCRIPTION, 0)));
const LOOP_DAYS = ['Walk, briskly: 10 13 skip 11 skip 12', 'Café: 10 12', 'Pages: 10 13'];
const OLD_HABITS =
  'Position,Name,Description,NumRepetitions,Interval,Color\n001,Бег,,1,1,#111111\n002,"A, B",,1,1,#111111\n';

test.each([
  ['Loop 2.3.1', zipOf(LOOP), LOOP_DAYS],
  [
    'Loop, zipped again in a folder',
    zipOf({ 'Loop/Habits.csv': LOOP['Habits.csv'], 'Loop/Checkmarks.csv': LOOP['Checkmarks.csv'] }),
    LOOP_DAYS,
  ],
  [
    'Loop 2.0, with a habit’s own file and a root that holds only the other',
    zipOf({
      'Habits.csv': OLD_HABITS,
      '001 /Checkmarks.csv': '2026-06-20,1\n2026-06-11,2\n',
      'Checkmarks.csv': 'Date,A, B,\n2026-06-12,Entry(timestamp=2026-06-12, value=4000),\n',
    }),
    ['Бег: 11', 'A, B: 12'],
  ],
  ['Loop’s Checkmarks.csv alone', 'Date,Run,\n2026-06-13,2,\n2026-06-12,1,\n2026-06-11,-1,\n', ['Run: 13']],
  ['Daylio', DAYLIO, ['Walk: 12 13', 'Read: 13']],
  ['HabitKit, in Auckland and then Los Angeles', HABIT_KIT, ['Stretch: 10 11']],
  ['a sheet', SHEET, ['Run: 11 13', 'Minutes read: 12 13']],
  [
    'a sheet with its dates across',
    'Habit,10 Jun 2026,11 Jun 2026,12 Jun 2026,13 Jun 2026\nRun,x,,x,\n',
    ['Run: 10 12'],
  ],
  ['a sheet in which x is a cross', 'Date,Run\n6/12/26,✓\n6/13/26,x\n', ['Run: 12']],
  [
    'Notion',
    'Name,Date,Run,Plan day\nDaily log,"June 12, 2026",Yes,No\nDaily log,"June 13, 2026",No,Yes\n',
    ['Run: 12', 'Plan day: 13'],
  ],
  ['Streaks', STREAKS, ['Floss: 11 skip 12']],
  [
    'HabitBull',
    'HabitName,HabitCategory,CalendarDate,Value\nRun,Body,2026-06-12,3\nRun,Body,2026-06-13,-2.15E+09\n',
    ['Run: 12'],
  ],
  [
    'rows that are ticks by being there',
    'Fecha,Qué\n13-06-2026,Run\n13-06-2026,Read\n12-06-2026,RUN\n12-06-2026,run\n',
    ['Run: 12 13', 'Read: 13'],
  ],
])('%s', async (_kind, file, days) => expect(await daysOrFault(file)).toEqual(days));

test('Loop’s database, old or new, and with a write-ahead log', async () => {
  expect(await daysOrFault(await loopDatabase(true))).toEqual(['Swim: 10 12', 'swim 2: 11']);
  const { days, backup } = await imported((await loopDatabase()).fill(2, 18, 20));
  expect(days).toEqual(['Swim: 10 12', 'swim 2: 11 skip 12']);
  expect(backup.habits[0]).toMatchObject({
    preferredTime: '06:05',
    periods: [{ quota: { times: 3, per: 'week' } }, {}],
  });
});

describe('Daylio’s entries', () => {
  test('keep their text and moods, and an unknown label until it is placed', async () => {
    const { history, plan } = await imported(DAYLIO);
    expect(unplacedLabels(history)).toEqual(['sleepy']);
    expect(plan.entries).toMatchObject([
      { mood: 3 },
      { mood: null, body: 'sleepy' },
      { mood: 5, title: 'Park', body: 'Sun\nall day <3' },
    ]);
    expect(
      (await imported(DAYLIO, { choices: { moods: new Map([['sleepy', 2]]) } })).plan.entries[1],
    ).toMatchObject({ mood: 2, body: '' });
  });

  test('continue in a second when they are too long', async () => {
    const note = 'word '.repeat(1500).trim();
    const pages = (await imported(DAYLIO.replace(/"Sun.*"/, note))).plan.entries.slice(2);
    expect([pages.length, pages.map(({ body }) => body).join(' ')]).toEqual([2, note]);
  });
});

describe.each([
  ['a sheet', SHEET],
  ['Daylio', DAYLIO],
  ['Streaks', STREAKS],
])('%s reads the same', (_kind, file) => {
  const rewritten = (change, options?) =>
    Papa.unparse(
      Papa.parse(file.trim()).data.map((row) => row.map(change)),
      options,
    );
  test.each([
    ['with a byte-order mark and CRLF', `\ufeff${file.replaceAll('\n', '\r\n')}`],
    [
      'with semicolons and decimal commas',
      rewritten((cell) => cell.replace('12.5', '12,5'), { delimiter: ';' }),
    ],
    ['with tabs and stray spaces', rewritten((cell) => ` ${cell} `, { delimiter: '\t' })],
    ['in capitals', file.toUpperCase()],
    ['with a title, blank rows and totals', `My habits,,\n\n${file}\n,,\nTotal,,2\n`],
    ['with the day first', file.replace(/2026-06-(\d\d),/g, '$1/06/2026,')],
    ['with the month first', file.replace(/2026-06-(\d\d),/g, '6/$1/26,')],
  ])('%s', async (_how, saved) =>
    expect(`${await daysOrFault(saved)}`.toLowerCase()).toBe(`${await daysOrFault(file)}`.toLowerCase()),
  );
});

test('dates that could be read either way are asked about, and the columns can be corrected', async () => {
  const file = 'Date,What,Run\n1/6/2026,Swim,1\n2/6/2026,Swim,0\n';
  expect(await daysOrFault(file)).toBe('dateOrder');
  expect(await daysOrFault(file, { corrections: { dateOrder: 'dayFirst' } })).toEqual(['Run: 01']);
  expect(
    await daysOrFault(file, { corrections: { dateOrder: 'monthFirst', habit: 1, value: null } }),
  ).toEqual(['Swim: 2026-01-06 2026-02-06']);
});

test.each([
  ['empty', ' \n'],
  ['unknown', 'Dear diary'],
  ['unknown', '{"tasks": []}'],
  ['unknown', Buffer.from('89504e470d0a1a0a0000000d', 'hex')],
  ['ownBackup', jsonOf(EMPTY)],
  ['ownBackup', zipOf({ 'backup.json': jsonOf(EMPTY) })],
  ['workbook', zipOf({ 'xl/workbook.xml': '<workbook/>' })],
  ['notUtf8', Buffer.from(`\ufeff${SHEET}`, 'utf16le')],
  ['brokenZip', zipOf(LOOP).slice(0, 200)],
  ['brokenJson', HABIT_KIT.slice(0, 200)],
  ['brokenQuotes', DAYLIO.slice(0, DAYLIO.indexOf('<b>'))],
  ['brokenDatabase', 'SQLite format 3\0 and no more'],
  ['badValue', HABIT_KIT.replace('2026-06-11T', 'yesterday')],
  ['oldDaylio', 'year,date,weekday,time,mood,activities,note\n2018,June 22,Friday,20:39,bad,,\n'],
  ['noDates', 'Day,Run\nMonday,1\n'],
  ['noDates', STREAKS.replace(/202606\d\d/g, '2.03E+07')],
  ['noHeader', '2026-06-12,1\n'],
  ['mixedDates', 'Date,Run\n13/6/2026,1\n6/14/2026,1\n'],
  ['tooManyRows', `Date,Run${'\n'.repeat(500_001)}`],
  ['tooLarge', Buffer.alloc(41 * 1024 * 1024)],
])('a refusal names its cause: %s', async (fault, file) => expect(await daysOrFault(file)).toBe(fault));

test('our own CSV keeps names as text, and comes back the same', async () => {
  const tracks = ['=1+1', "'=2", 'A "b", c', '7'].map((name) =>
    created('06-10', { name }).done('06-11').skipped('06-12').on(0),
  );
  const csv = checkOffsCsv(tracks);
  expect(csv).toContain(`"'=1+1"`);
  expect(await daysOrFault(csv)).toEqual(tracks.map(({ habit }) => `${habit.name}: 11 skip 12`));
});

test('a mangled file is refused, or gives a whole backup to which a second import adds nothing', async () => {
  const random = seededRandom(14);
  const pieces = [
    '',
    ',',
    '"',
    '\n',
    '0',
    '9',
    '-',
    '/',
    '|',
    'é',
    '\0',
    '99999',
    '1e308',
    'null',
    '__proto__',
  ];
  function mangled(content, isBinary = false) {
    let bytes = Buffer.from(content);
    for (let cuts = 1 + Math.floor(random() * 4); cuts > 0; cuts--) {
      const at = Math.floor(random() * bytes.length);
      if (isBinary) bytes[bytes.findIndex((byte, place) => place >= at && byte)] = random() * 256;
      else
        bytes = Buffer.concat([
          bytes.subarray(0, at),
          Buffer.from(pickOne(random, pieces)),
          bytes.subarray(at + Math.floor(random() * 3)),
        ]);
    }
    return bytes;
  }
  const database = await loopDatabase();
  const makers = [
    ...[SHEET, STREAKS, DAYLIO, HABIT_KIT].map((file) => () => mangled(file)),
    ...Object.keys(LOOP).map((path) => () => zipOf({ ...LOOP, [path]: mangled(LOOP[path]) })),
    ...[database, zipOf(LOOP)].map((file) => () => mangled(file, true)),
  ];
  let whole = 0;
  for (let round = 0; round < 1200; round++) {
    const file = makers[round % makers.length]();
    const result = await imported(file).catch((error) => (error.fault ? null : Promise.reject(error)));
    if (!result) continue;
    const into = await readBackup(Buffer.from(jsonOf(result.backup)), TODAY);
    expect((await imported(file, { into })).backup).toEqual(into);
    whole++;
  }
  expect(whole).toBeGreaterThan(300);
});
