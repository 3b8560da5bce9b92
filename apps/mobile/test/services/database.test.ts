// Failed writes, databases that must not be opened, and the files of each version.
import { readBackup } from '@life-calendar/domain/backup';
import { readFileSync } from 'node:fs';
import { replaceRecords } from '../../src/services/backup/records';
import { readClock } from '../../src/services/clock/clock';
import { openDatabase, read } from '../../src/services/database/connection';
import { migrate, MIGRATIONS, NewerDatabaseError } from '../../src/services/database/migrations/migrate';
import { listGoals, saveGoal } from '../../src/services/records/goals';
import { editHabit, listHabits, removeHabit } from '../../src/services/records/habits';
import { searchEntries } from '../../src/services/records/journal';
import { loadProfile } from '../../src/services/records/profile';
import { setNow } from '../support/device';
import {
  addHabits,
  exported,
  goalDraft,
  onboard,
  refused,
  reopen,
  storeSays,
  tick,
} from '../support/records';
import { nativeModule, setDatabaseFile, setWritesFailing, sql } from '../support/sqlite';

const fixture = (name: string) => Uint8Array.from(readFileSync(`${__dirname}/../fixtures/${name}`));

test('a write that fails half-way leaves nothing, and the next one works', async () => {
  await onboard();
  await storeSays('yearly');
  sql(
    `CREATE TEMP TRIGGER fault BEFORE INSERT ON goalProgress BEGIN SELECT RAISE(ABORT, 'disk is full'); END`,
  );
  await expect(saveGoal(undefined, goalDraft({ current: '3' }))).rejects.toThrow('disk is full');
  expect(await listGoals()).toEqual([]);
  await saveGoal(undefined, goalDraft());
  expect(await listGoals()).toHaveLength(1);
});

test('reads still work while writes fail', async () => {
  await onboard();
  await addHabits('Walk');
  setWritesFailing(true);
  await expect(addHabits('Read')).rejects.toThrow('readonly');
  expect((await exported()).habits).toMatchObject([{ name: 'Walk' }]);
});

test("editing a habit keeps its logs, and deleting it takes them and no other's", async () => {
  await onboard();
  const [walk, other] = await addHabits('Walk', 'Read');
  await Promise.all([tick(walk, '2026-06-10'), tick(other, '2026-06-10')]);
  await editHabit(other, { name: 'Read aloud' });
  await removeHabit(walk);
  expect(sql('SELECT habitId FROM habitLogs')).toEqual([[other]]);
  await refused(tick(walk, '2026-06-10'), 'missingRecord');
});

test.each([
  ['garbled', (file) => file.fill(7, 0, 200)],
  ['cut short', (file) => file.slice(0, 5000)],
])(
  'a database that is %s fails to open, and is not recreated for the next launch',
  async (_damage, damage) => {
    setDatabaseFile(damage(fixture('version-1.db')));
    for (const open of [openDatabase, reopen])
      await expect(open().then(loadProfile)).rejects.toThrow(/not a database|malformed/);
  },
);

test('a newer database is refused, and left as it was', async () => {
  await onboard();
  sql(`PRAGMA user_version = ${MIGRATIONS.length + 1}`);
  await expect(reopen()).rejects.toBeInstanceOf(NewerDatabaseError);
  expect(sql('SELECT user_version, birthDate, total_changes() FROM pragma_user_version, profile')).toEqual([
    [MIGRATIONS.length + 1, '1990-05-10', 0],
  ]);
});

test('a failed migration leaves no trace, and keeps the steps before it', async () => {
  await onboard();
  await addHabits('Walk');
  const steps = [
    ...MIGRATIONS,
    (db) => db.execAsync('CREATE TABLE added (id)'),
    (db) => db.execAsync('DELETE FROM habits; SELECT * FROM absent'),
  ];
  await expect(read((db) => migrate(db, steps))).rejects.toThrow('no such table');
  expect(sql('PRAGMA user_version')).toEqual([[MIGRATIONS.length + 1]]);
  expect(await listHabits()).toHaveLength(1);
});

test('an app that is mounted again opens no second handle', async () => {
  await onboard();
  const open = jest.spyOn(nativeModule.NativeDatabase.prototype, 'initAsync');
  await openDatabase();
  expect(open).not.toHaveBeenCalled();
});
test('habits without a profile are not taken for a first run', async () => {
  await onboard();
  await addHabits('Walk');
  sql('DELETE FROM profile');
  await expect(loadProfile()).rejects.toThrow('missing');
});

// The fixtures stand for what users already hold. Never regenerate them.
describe.each([1, 2])('the files of version %i', (number) => {
  async function expectEveryRecord() {
    const { format, version, entitlement, ...records } = JSON.parse(
      Buffer.from(fixture(`version-${number}.json`)).toString(),
    );
    expect([format, version, entitlement.tier]).toEqual([expect.any(String), number, 'pro']);
    expect(await exported()).toMatchObject(records);
    expect(await searchEntries('drop table', 0, 9)).toHaveLength(1);
    expect((await exported()).goalProgress.slice(0, 2)).toMatchObject([{ kind: 'start' }, { kind: 'log' }]);
  }

  beforeEach(() => setNow('2026-06-10 12:00'));

  test('the database opens whole', async () => {
    setDatabaseFile(fixture(`version-${number}.db`));
    await openDatabase();
    await expectEveryRecord();
  });

  test('the backup restores whole', async () => {
    await openDatabase();
    await storeSays('yearly');
    await replaceRecords(await readBackup(fixture(`version-${number}.json`), readClock().day));
    await expectEveryRecord();
  });
});

test('a milestone of version 1 is linked to the goal with its title', async () => {
  await openDatabase();
  setDatabaseFile(fixture('version-1.db'));
  await read((db) =>
    db.execAsync(`UPDATE milestones SET type = 'goal_reached', title = (SELECT title FROM goals)`),
  );
  await reopen();
  const { milestones, goals } = await exported();
  expect(milestones[0].goalId).toBe(goals[0].id);
});

test('a migration killed before any one of its statements leaves data that the next launch opens whole', async () => {
  setDatabaseFile(fixture('version-1.db'));
  await openDatabase();
  const whole = await exported();
  const { execAsync } = nativeModule.NativeDatabase.prototype;
  const exec = jest.spyOn(nativeModule.NativeDatabase.prototype, 'execAsync');
  let kills = 0;
  for (let isKilled = true; isKilled; kills++) {
    setDatabaseFile(fixture('version-1.db'));
    let left = kills;
    // Nothing runs after the kill, not even a rollback.
    exec.mockImplementation((source) =>
      left-- > 0 ? execAsync(source) : Promise.reject(new Error('killed')),
    );
    isKilled = await openDatabase().then(
      () => false,
      () => true,
    );
    exec.mockImplementation(execAsync);
    await reopen();
    expect(await exported()).toEqual(whole);
  }
  expect(kills).toBeGreaterThan(3 * (MIGRATIONS.length - 1));
});
