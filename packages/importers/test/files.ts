// Small files in each tracker's format, made up for these tests.
import { zipSync } from 'fflate';
import initSqlJs from 'sql.js';

export const zipOf = (files) =>
  zipSync(Object.fromEntries(Object.entries(files).map(([path, text]) => [path, Buffer.from(text)])), {
    mtime: '2026-06-15',
  });

export const LOOP = {
  'Habits.csv': `Position,Name,Type,Question,Description,FrequencyNumerator,FrequencyDenominator,Color,Unit,Target Type,Target Value,Archived?
001,"Walk, briskly",YES_NO,,,1,1,#111111,,,,false
002,Café,NUMERICAL,,,1,1,#111111,cups,AT_MOST,2.0,false
003,Pages,NUMERICAL,,,1,1,#111111,pages,AT_LEAST,10.0,true
`,
  'Checkmarks.csv': `Date,Walk, briskly,Café,Pages,
2026-06-13,YES_MANUAL,3000,10000,
2026-06-12,SKIP,2000,9000,
2026-06-11,YES_AUTO,UNKNOWN,UNKNOWN,
2026-06-10,YES_MANUAL,NO,12500,
`,
};

export async function loopDatabase(isOld = false) {
  const db = new (await initSqlJs()).Database();
  const at = (date) => Date.parse(`2026-06-${date}`);
  db.exec(`
    CREATE TABLE Habits (Id INTEGER PRIMARY KEY, name, archived, position, freq_num, freq_den, reminder_hour, reminder_min);
    CREATE TABLE Repetitions (habit, timestamp);
    INSERT INTO Habits VALUES (7, 'Swim', 0, 1, 3, 7, 6, 5), (9, 'swim', 0, 2, 1, 1, NULL, NULL);
    INSERT INTO Repetitions VALUES (7, ${at(10)}), (7, ${at(12)}), (9, ${at(11)});`);
  if (!isOld)
    db.exec(`
      ALTER TABLE Habits ADD type DEFAULT 0; ALTER TABLE Habits ADD target_type DEFAULT 0; ALTER TABLE Habits ADD target_value DEFAULT 100;
      ALTER TABLE Repetitions ADD value DEFAULT 2;
      INSERT INTO Repetitions VALUES (7, ${at(13)}, 0), (9, ${at(12)}, 3);`);
  return db.export();
}

export const DAYLIO = `full_date,date,weekday,time,mood,activities,scales,note_title,note
2026-06-13,June 13,Saturday,8:01\u202fPM,rad,"walk |  Read ",,Park,"Sun<br><b>all</b> day <3"
2026-06-13,June 13,Saturday,7:30 AM,sleepy,Walk,,,
2026-06-12,June 12,Friday,20:39,meh,Walk,,,
`;

const completion = (date, timezoneOffsetInMinutes, amountOfCompletions = 1) => ({
  habitId: 'a',
  date,
  timezoneOffsetInMinutes,
  amountOfCompletions,
});

export const HABIT_KIT = JSON.stringify(
  {
    habits: [{ id: 'a', name: 'Stretch', archived: false, orderIndex: 0 }],
    completions: [
      completion('2026-06-09T12:00:00.000Z', 720),
      completion('2026-06-11T07:00:00.000Z', -420),
      completion('2026-06-12T07:00:00.000Z', -420, 0),
    ],
    intervals: [
      {
        habitId: 'a',
        startDate: '2026-06-09T12:00:00.000Z',
        endDate: null,
        type: 'week',
        requiredNumberOfCompletions: 3,
      },
    ],
  },
  null,
  1,
);

export const SHEET = `Weekday,Date,Run,Minutes read,Score,Notes
Thursday,2026-06-11,yes,0,50%,Slept badly and it rained
Friday,2026-06-12,no,25,50%,
Saturday,2026-06-13,yes,12.5,100%,
`;

export const STREAKS = `task_id,title,entry_type,entry_date,entry_timestamp
1,Floss,completed_manually,20260611,2026-06-12T03:00:00Z
1,Floss,skipped_manually,20260612,2026-06-13T03:00:00Z
1,Floss,missed_auto,20260613,2026-06-14T03:00:00Z
`;
