// Writing a backup, and reading one back as people really save it.
import fc from 'fast-check';
import JSZip from 'jszip';
import { deflateRawSync } from 'node:zlib';
import { habitSchema, historyOf, NO_SUBSCRIPTION, runAtOnce, sumOfDeltas, verifiedEntitlement } from '../src';
import { BackupError, readBackup, refuseOversize, writeBackup } from '../src/backup';
import { withDerivedFields } from '../src/backup/derive';
import { checkLinks } from '../src/backup/links';
import { zipFile } from '../src/backup/zip';
import { sampleBackup } from '../src/sample';
import { created, goal, milestone, MON_WED_FRI, TODAY } from './builder';

const MEGABYTE = 1024 * 1024;
const ENTITLEMENT = verifiedEntitlement(NO_SUBSCRIPTION, 0);

const sample = sampleBackup({ today: TODAY, habits: 2, days: 20 });
const BACKUP = {
  ...sample,
  habits: [
    ...sample.habits,
    created(9, { name: 'Café 🏃' }).change(5, { scheduleDays: MON_WED_FRI }).change(2, { state: 'archived' })
      .habit,
  ],
  milestones: [milestone('2020-02-29', { type: 'birthday', person: 'Zoë', note: 'Two\nlines, "quoted"' })],
  suggestions: [
    {
      id: 'suggestion',
      habitId: 'habit-0',
      goalId: null,
      status: 'saved',
      cueHabitId: null,
      dismissReason: null,
      createdAt: sample.exportedAt,
      kind: 'time',
      text: 'Try seven',
      reason: 'It is when you run.',
      payload: { topic: 'seven', habit: 0, preferredTime: '07:00' },
    },
  ],
};
const textOf = (backup) => runAtOnce(writeBackup(backup, ENTITLEMENT));
const zipJson = (name, json) => zipFile(name, Buffer.from(json));
const JSON_TEXT = textOf(BACKUP);

const bytesOf = (content) => (typeof content === 'string' ? Buffer.from(content) : content);
const restored = (content) => readBackup(bytesOf(content), TODAY);
const faultOf = (content) =>
  restored(content).then(
    () => 'restored',
    (error) =>
      error instanceof BackupError ? `${error.fault} ${error.place}`.trim() : Promise.reject(error),
  );

/** The file with the values at some paths replaced, or left off where undefined. */
function edited(changes) {
  const file = JSON.parse(JSON_TEXT);
  for (const [path, value] of Object.entries(changes)) {
    const keys = path.match(/[^.[\]]+/g);
    keys.slice(0, -1).reduce((parent, key) => parent[key], file)[keys.at(-1)] = value;
  }
  return JSON.stringify(file);
}

function zipOf(files) {
  const zip = new JSZip();
  for (const [name, content] of Object.entries(files)) zip.file(name, content);
  return zip.generateAsync({ type: 'nodebuffer' });
}

describe('a round trip', () => {
  test('gives the same records and the same file, and never the entitlement', async () => {
    const backup = await restored(JSON_TEXT);
    expect(backup).toStrictEqual(BACKUP);
    expect(JSON.parse(textOf(backup))).toEqual(JSON.parse(JSON_TEXT));
  });

  test('holds for made-up lives of any size, zipped or not', () =>
    fc.assert(
      fc.asyncProperty(
        fc.nat(),
        fc.nat(12),
        fc.integer({ min: 1, max: 90 }),
        fc.boolean(),
        async (seed, habits, days, isZipped) => {
          const backup = sampleBackup({ today: TODAY, seed, habits, days });
          const json = textOf(backup);
          expect(await restored(isZipped ? await zipJson('backup.json', json) : json)).toEqual(backup);
        },
      ),
      { numRuns: 20 },
    ));
});

describe('reads the same', () => {
  const keysReversed = (_, value) =>
    value?.constructor === Object ? Object.fromEntries(Object.entries(value).reverse()) : value;
  const indented = JSON.stringify(JSON.parse(JSON_TEXT), null, '\t');

  test.each([
    ['with a byte-order mark', `\ufeff${JSON_TEXT}`],
    ['with Windows line ends', indented.replaceAll('\n', '\r\n')],
    ['with old Mac line ends', indented.replaceAll('\n', '\r')],
    ['with its keys in another order', JSON.stringify(JSON.parse(JSON_TEXT), keysReversed)],
    ['with nulls left off', JSON.stringify(JSON.parse(JSON_TEXT), (_, value) => value ?? undefined)],
    ['with blanks for nulls', JSON_TEXT.replaceAll(':null', ':" "')],
    ['with fields that it does not know', edited({ comment: 'Mine', 'habits[0].icon': 'shoe' })],
    [
      'with a field’s name retyped',
      edited({ 'milestones[0].person': undefined, 'milestones[0].Person ': 'Zoë' }),
    ],
    [
      'with keywords in another case',
      edited({
        'habits[0].periods[0].state': ' Active',
        'milestones[0].type': 'BIRTHDAY',
        'habits[0].color': '#6c63ff ',
      }),
    ],
    [
      'with stray spaces',
      edited({
        'habits[0].name': ' Morning\u00a0\trun',
        'habits[0].preferredTime': '06:45 ',
        'profile.birthDate': ' 1990-05-10',
      }),
    ],
    ['with a space before the time', edited({ exportedAt: '2026-06-15 12:00:00.000z' })],
    [
      'with periods and weekdays in another order',
      edited({
        'habits[2].periods': [...BACKUP.habits[2].periods].reverse(),
        'habits[2].periods[0]': { ...BACKUP.habits[2].periods[2], scheduleDays: [5, 1, 3, 1] },
      }),
    ],
    [
      'when repeated fields disagree',
      edited({
        'habits[2].status': 'active',
        'habits[0].scheduleDays': [1],
        'goals[0].current': 9999,
        'goals[0].status': 'reached',
      }),
    ],
  ])('%s', async (_, text) => {
    expect(await restored(text)).toEqual(BACKUP);
  });

  test('with its records in another order', async () => {
    const reversed = edited({
      habits: [...BACKUP.habits].reverse(),
      habitLogs: [...BACKUP.habitLogs].reverse(),
    });
    expect(historyOf(await restored(reversed), TODAY)).toEqual(historyOf(BACKUP, TODAY));
  });

  test('zipped again in a folder on a Mac', async () => {
    const zip = await zipOf({
      'Life/Backup.JSON': `\ufeff${JSON_TEXT}`,
      '__MACOSX/Life/._Backup.JSON': 'x',
      '__MACOSX\\._backup.json': 'x',
      'notes.txt': 'x',
    });
    expect(await restored(zip)).toEqual(BACKUP);
  });
});

describe('a goal’s deltas always add up to its value', () => {
  const progress = (id, goalId, delta) => ({ id, goalId, date: '2026-06-01', delta });

  test.each([
    ['with a value and no deltas', [], 4],
    ['with deltas that sum below 0', [progress('p', 'goal-0', -5)], 0],
    ['when the new delta’s id is taken', [progress('goal-0:start', 'goal-1', 1)], 4],
  ])('%s', async (_, goalProgress, current) => {
    const backup = await restored(edited({ 'goals[0].current': 4, goalProgress }));
    const deltas = backup.goalProgress.filter(({ goalId }) => goalId === 'goal-0');
    expect(backup.goals[0].current).toBe(current);
    expect(sumOfDeltas([...deltas, { delta: 3 }])).toBe(current + 3);
    expect(await restored(textOf(backup))).toEqual(backup);
  });
});

describe('a version 1 file', () => {
  const reached = { 'milestones[0].type': 'goal_reached', 'milestones[0].title': BACKUP.goals[1].title };

  test.each([
    [1, 'goal-1'],
    [2, null],
  ])('is linked by title once: version %i gives %s', async (version, goalId) => {
    expect((await restored(edited({ version, ...reached }))).milestones).toMatchObject([{ goalId }]);
  });

  test('opens with a name whose half emoji was stored as three characters', async () => {
    const { habits } = await restored(
      edited({ version: 1, 'habits[0].name': `${'x'.repeat(39)}\ufffd\ufffd\ufffd` }),
    );
    expect(habits[0].name).toHaveLength(40);
  });
});
describe('refuses', () => {
  test.each([
    ['an empty file', '', 'notJson'],
    ['a spreadsheet', 'date,habit\n2026-06-01,Read', 'foreign'],
    ['a photo', Buffer.from('ffd8ffe000104a46494600', 'hex'), 'foreign'],
    ['a birth date in the future', edited({ 'profile.birthDate': '2030-01-01' }), 'futureBirth'],
    ['UTF-16', Buffer.from(`\ufeff${JSON_TEXT}`, 'utf16le'), 'notUtf8'],
    ['Latin-1', Buffer.from(JSON_TEXT, 'latin1'), 'notUtf8'],
    ['another app’s JSON', '{"version":1,"habits":[]}', 'foreign'],
    ['JSON that is no object', 'null', 'foreign'],
    ['a newer version, whatever it holds', edited({ version: 3, habits: 'changed' }), 'newer'],
    [
      'a value that no delta could hold',
      edited({ goalProgress: [], 'goals[0].current': 1e12 }),
      'badValue goals[0].current',
    ],
  ])('%s', async (_, content, fault) => {
    expect(await faultOf(content)).toBe(fault);
  });

  test.each([
    ['version', '1', 'badValue'],
    ['profile', null, 'badValue'],
    ['profile.lifespanYears', 121, 'badValue'],
    ['goals', undefined, 'badValue'],
    ['habits[1]', null, 'badValue'],
    ['habits[1].id', 'cut\0short', 'badValue'],
    ['habits[1].name', 'x'.repeat(41), 'badValue'],
    ['habits[1].id', 'x'.repeat(1001), 'badValue'],
    ['habits[1].scheduleDays', Array(51).fill(1), 'badValue'],
    ['milestones[0].goalId', 'gone', 'orphan'],
    ['habits[1].periods', [], 'badValue'],
    ['habits[1].periods[0].scheduleDays', [], 'badValue'],
    ['habits[2].periods[1].scheduleDays[2]', 7, 'badValue'],
    ['habits[0].periods[0].quota', { times: 0, per: 'week', weekStart: 1 }, 'badQuota'],
    ['habits[0].periods[0].quota', { times: 9, per: 'week', weekStart: 1 }, 'badQuota'],
    ['habits[0].periods[0].quota', { times: 2, per: 'year', weekStart: 1 }, 'badQuota'],
    ['milestones[0].until', '2020-02-28', 'badChapter'],
    ['habitLogs[3].skipped', true, 'badValue'],
    ['habitLogs[3].done', 'false', 'badValue'],
    ['journalEntries[0].mood', 6, 'badValue'],
    ['suggestions[0].payload.habit', -1, 'badValue'],
    ['habitLogs[3].date', '2026-02-29', 'badDate'],
    ['habitLogs[3].date', '0026-06-01', 'badDate'],
    ['goals[0].dueDate', '01/02/2027', 'badDate'],
    ['habitLogs[3].time', '24:00', 'badTime'],
    ['exportedAt', '2026-06-15T12:00:00', 'badInstant'],
    ['exportedAt', '0001-01-01T00:00:00Z', 'badInstant'],
    ['habits[0].goalId', 'gone', 'orphan'],
    ['habitLogs[3].habitId', 'gone', 'orphan'],
    ['goalProgress[1].goalId', 'gone', 'orphan'],
    ['suggestions[0].habitId', 'gone', 'orphan'],
    ['suggestions[0].goalId', 'gone', 'orphan'],
    ['habits[1]', BACKUP.habits[0], 'repeated'],
    ['habits[2].periods[1]', BACKUP.habits[2].periods[0], 'repeated'],
    ['habitLogs[3]', { ...BACKUP.habitLogs[0], id: 'same day again' }, 'repeated'],
    ['journalEntries[1]', BACKUP.journalEntries[0], 'repeated'],
  ])('a bad %s, naming it (%#)', async (place, value, fault) => {
    expect(await faultOf(edited({ [place]: value }))).toBe(`${fault} ${place}`);
  });

  test('a file or a zip that was cut short anywhere', async () => {
    const [plain, zip] = [Buffer.from(JSON_TEXT.trimEnd()), await zipJson('backup.json', JSON_TEXT)];
    await fc.assert(
      fc.asyncProperty(
        fc.nat(plain.length - 1),
        fc.integer({ min: 2, max: zip.length - 3 }),
        async (plainEnd, zipEnd) => {
          expect(await faultOf(plain.subarray(0, plainEnd))).toMatch(/^not(Json|Utf8)$/);
          expect(await faultOf(zip.subarray(0, zipEnd))).toBe('brokenZip');
        },
      ),
    );
  });

  test('a zip with one changed byte, even where the result is a valid backup', async () => {
    const zip = await zipOf({ 'backup.json': JSON_TEXT });
    zip.write('1991', zip.indexOf('1990-05-10'));
    expect(await faultOf(zip)).toBe('brokenZip');
  });

  test.each([
    [{ 'notes.txt': JSON_TEXT }, 'noJsonInZip'],
    [{ 'a.json': JSON_TEXT, 'b.json': JSON_TEXT }, 'severalInZip'],
    [{ 'a.json': '' }, 'notJson'],
  ])('a zip without exactly one backup (%#)', async (files, fault) => {
    expect(await faultOf(await zipOf(files))).toBe(fault);
  });
});

describe('huge files', () => {
  test('the limit is 100 MB', async () => {
    expect(() => refuseOversize(100 * MEGABYTE)).not.toThrow();
    expect(await faultOf(new Uint8Array(100 * MEGABYTE + 1))).toBe('tooLarge');
  });

  test('a zip is held to it by its stated size, and by its real one when that is false', async () => {
    const statedSizeAt = (zip) => zip.lastIndexOf('PK\x01\x02') + 24;
    const small = await zipOf({ 'backup.json': JSON_TEXT });
    small.writeUInt32LE(101 * MEGABYTE, statedSizeAt(small));
    expect(await faultOf(small)).toBe('tooLarge');

    // Deflated by zlib, which is quicker than JSZip, then stored and relabelled as deflated.
    const large = await zipOf({ 'backup.json': deflateRawSync(Buffer.alloc(101 * MEGABYTE, ' ')) });
    large.writeUInt16LE(8, statedSizeAt(large) - 14);
    expect(await faultOf(large)).toBe('tooLarge');
  });

  test.each(['{},', '1,'])('millions of %s are refused before they are parsed', async (item) => {
    expect(await faultOf(`{"scheduleDays":[${item.repeat(1e7)}`)).toBe('tooManyRecords');
  });

  test('checking a list stops at its first bad item', () => {
    const { error } = habitSchema.safeParse({ ...BACKUP.habits[0], periods: Array(1000).fill({}) });
    expect(error.issues).toHaveLength(1);
  });

  // Counted rather than timed, so that a busy machine cannot fail it.
  test('ten times the goals and deltas take ten times the reads', () => {
    const readsFor = (length) => {
      let reads = 0;
      const counted = (record) => new Proxy(record, { get: (_, key) => (reads++, record[key]) });
      const goals = Array.from({ length }, (_, index) => goal({ id: `goal-${index}` }));
      const goalProgress = goals.map(({ id }) => counted({ id, goalId: id, date: '2026-06-01', delta: 2 }));
      runAtOnce(checkLinks(withDerivedFields({ ...BACKUP, goals, goalProgress })));
      return reads;
    };
    expect(readsFor(200) / readsFor(20)).toBe(10);
  });
});
