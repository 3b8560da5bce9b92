// Runs the report and import commands on generated files.

import { NO_SUBSCRIPTION, runAtOnce, toDay, verifiedEntitlement } from '@life-calendar/domain';
import { writeBackup, zipFile } from '@life-calendar/domain/backup';
import { sampleBackup } from '@life-calendar/domain/sample';
import { requestSchema } from '@life-calendar/suggestions-api';
import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { backup as words } from '../../apps/mobile/src/locales/en/backup';

const TODAY = '2026-06-15';
const folder = mkdtempSync(join(tmpdir(), 'report-'));
afterAll(() => rmSync(folder, { recursive: true }));

const sample = sampleBackup({ today: toDay(TODAY), habits: 2, days: 5 });
const done = (habitId: string, ...dates: number[]) =>
  dates.map((date) => ({
    id: `${habitId}-${date}`,
    habitId,
    date: `2026-06-${date}`,
    done: true,
    time: null,
  }));
const backup = {
  ...sample,
  habits: [...sample.habits].reverse(),
  habitLogs: [...done('habit-0', 11, 12, 13, 15), ...done('habit-1', 12, 13)],
};
const jsonOf = (records) => runAtOnce(writeBackup(records, verifiedEntitlement(NO_SUBSCRIPTION, 0)));
const json = jsonOf(backup);

/** Saves the files, and names them as npm would: relative to where it was called. */
function report(
  options: string[],
  files: Record<string, string | Uint8Array>,
  zone = 'UTC',
  command = 'report',
) {
  for (const [name, content] of Object.entries(files)) writeFileSync(join(folder, name), content);
  const { status, stdout, stderr } = spawnSync(
    process.execPath,
    ['--import', 'tsx', `scripts/${command}.ts`, ...options, ...Object.keys(files)],
    { cwd: join(__dirname, '../..'), env: { ...process.env, INIT_CWD: folder, TZ: zone }, encoding: 'utf8' },
  );
  return {
    status,
    stderr,
    stdout,
    get lines() {
      return stdout
        .split('\n')
        .filter(Boolean)
        .map((line) => JSON.parse(line));
    },
  };
}

test('prints a line for each file, the same for a zip and in another zone', async () => {
  const { status, stderr, lines } = report(['--today', TODAY], {
    'a.json': json,
    'a.zip': await zipFile('a.json', Buffer.from(json)),
  });
  expect([status, stderr]).toEqual([0, '']);
  const [line] = lines;
  expect(line.habits).toEqual([
    { name: 'Read', currentStreak: 0, bestStreak: 2 },
    { name: 'Morning run', currentStreak: 1, bestStreak: 3 },
  ]);
  expect(line.rate30).toEqual({ done: 6, due: 9 });
  expect(Object.keys(line.bands)).toHaveLength(400);
  expect(Object.values(line.bands).slice(-6)).toEqual([
    'neutral',
    'medium',
    'full',
    'full',
    'zero',
    'medium',
  ]);
  expect(Object.keys(line.bands).at(-1)).toBe(TODAY);
  expect(requestSchema.parse(line.request).habits.map(({ name }) => name)).toEqual(['Morning run', 'Read']);
  expect(lines).toEqual([line, line]);
  expect(report(['--today', TODAY], { 'a.json': json }, 'Pacific/Kiritimati').lines).toEqual([line]);
});

test('words each finding', () => {
  const long = jsonOf(sampleBackup({ today: toDay(TODAY) }));
  const [{ insights }] = report(['--today', TODAY], { 'long.json': long }).lines;
  expect(insights).toContainEqual(
    expect.objectContaining({
      type: 'weekday',
      pattern: true,
      habits: ['Morning run'],
      text: expect.stringContaining('Friday'),
      evidence: expect.stringMatching(/\d/),
    }),
  );
});

test('without --today, it ends on the local date', () => {
  const timeZone = 'Pacific/Kiritimati';
  const localDate = () => new Date().toLocaleDateString('sv-SE', { timeZone });
  const before = localDate();
  const [{ bands }] = report([], { 'a.json': json }, timeZone).lines;
  expect([before, localDate()]).toContain(Object.keys(bands).at(-1));
});

test('a refused file gets Restore’s message and exit code 1, and the others are still reported', () => {
  const { status, stderr, lines } = report(['--today', TODAY], {
    'cut.json': json.slice(0, 200),
    'good.json': json,
    'date.json': json.replace('1990-05-10', '10/05/1990'),
  });
  expect([status, lines.length]).toEqual([1, 1]);
  expect(stderr).toBe(
    `cut.json: ${words.faults.notJson}\ndate.json: ${words.faults.badDate.replace('%{place}', 'profile.birthDate')}\n`,
  );
});

test.each([
  [['missing.json'], 1, /^missing\.json: .*no such file/],
  [[], 2, /at least one backup file\.\nUsage/],
  [['--today', '2026-02-30', 'a.json'], 2, /--today is not a date: 2026-02-30\nUsage/],
])('%j exits with %i and says why', (options, status, message) => {
  expect(report(options, {})).toMatchObject({ status, stderr: expect.stringMatching(message), stdout: '' });
});

test('the import command prints a backup with the file in it, or the screen’s refusal', () => {
  const importing = (content) =>
    report(
      ['--today', TODAY, '--into'],
      { 'a.json': json, 'sheet.csv': content },
      'Pacific/Auckland',
      'import',
    );
  const merged = JSON.parse(importing('Date,Swim\n2026-06-14,yes\n').stdout);
  expect([merged.habits.at(-1).name, merged.habitLogs.at(-1).date]).toEqual(['Swim', '2026-06-14']);
  expect(importing(json)).toMatchObject({
    status: 1,
    stdout: '',
    stderr: expect.stringContaining('Restore from a backup'),
  });
});
