// Reads a card as a user would. Any name, number, weekday or date that it cannot verify counts as false.
import { OFFERS } from '../../../apps/backend/src/catalogue';
import { shifted } from '../../../packages/domain/test/slowRules';
import type { reportedCards } from '../../support/reportedCards';
import { holds, readClaims } from '../forms';
import { weekdaysIn, type Ledger, type Recounted } from '../ledger';
import { FORMS, type Scene } from './claims';
import type { Person } from './people';

type Card = ReturnType<typeof reportedCards>[number];
type Offered = { name: string; scheduleDays: number[]; quota: object | null };

function isActive({ periods }: Recounted, today: string): boolean {
  const { state, until } = periods.at(-1)!;
  return state === 'active' || (state === 'paused' && until !== null && until < today);
}

function scheduleFaults({ accept, chips = [] }: Card, scene: Scene): string[] {
  const { scheduleDays, quota } = accept as Offered;
  const chip = chips.find((words) => /^(Every day|Mon|Tue|Wed|Thu|Fri|Sat|Sun)/.test(words)) ?? '';
  const shown =
    chip === 'Every day' ? [0, 1, 2, 3, 4, 5, 6] : /–| to /.test(chip) ? [1, 2, 3, 4, 5] : weekdaysIn(chip);
  const faults = quota || `${shown}` === `${scheduleDays}` ? [] : [`chip ${chip}`];
  const [, isEve, name] =
    /(?:(night before)|after|before|during) “([^”]+)”/i.exec(`${scene.text} ${chips[0]}`) ?? [];
  if (!name) return faults;
  const cue = scene.habit(name);
  const isOnCueDays = () =>
    scheduleDays.every((day) => cue.periods.at(-1)!.scheduleDays.includes((day + (isEve ? 1 : 0)) % 7));
  const isAlive = () =>
    scene.rate([cue], shifted(scene.today, -34)).done > 0 ||
    scene.rate([cue], cue.periods.at(-1)!.from).due < 25;
  return holds(() => isActive(cue, scene.today) && isOnCueDays() && isAlive())
    ? faults
    : [...faults, `cue ${name}`];
}

/** What is false on the card, or cannot be checked. */
export function faultsOf(card: Card, ledger: Ledger<Person>): string[] {
  const { person, today } = ledger;
  const text = `${card.text}. ${card.reason}`;
  const names = [...text.matchAll(/“([^”]+)”/g)].map(([, name]) => name!);
  const scene = {
    ...ledger,
    text,
    it: ledger.habit(names[0] ?? ''),
    offeredDays: (card.accept as Offered).scheduleDays,
  };
  const faults = card.kind === 'complementary_habit' ? scheduleFaults(card, scene) : [];
  const titles = [...person.goals.filter(({ status }) => status === 'open'), ...person.milestones].map(
    ({ title }) => title,
  );
  const sizes = [...OFFERS.values()].flatMap(({ offer }) => [
    offer.name,
    offer.action,
    offer.smaller.action,
    offer.bigger,
  ]);
  const isReal = (name: string) =>
    ledger.habit(name) ? isActive(ledger.habit(name), today) : titles.includes(name);
  faults.push(
    ...names.filter(
      (name, at) => !isReal(name) && !(card.kind === 'follow_up' && at > 0 && sizes.includes(name)),
    ),
  );

  const claims = readClaims(text, FORMS, scene);
  let { unread } = claims;
  faults.push(...claims.untrue);
  // The catalogue's own sentences are about the idea, and say nothing of this person.
  const general = [
    ...sizes,
    ...person.suggestions.flatMap(({ payload }) => ('parts' in payload && payload.parts?.why) || []),
  ];
  for (const words of [...names.map((name) => `“${name}”`), ...general.sort((a, b) => b.length - a.length)])
    unread = unread.replace(words, '');
  return /\d|[A-Z][a-z]+days?\b|someone/.test(unread) ? [...faults, `unread: ${unread}`] : faults;
}

/** By the labels of the habits that they began with, and by name for those that they added. */
export function repeatsOwnHabit({ kind, text, accept }: Card, { person }: Ledger<Person>): boolean {
  if (kind !== 'complementary_habit') return false;
  const { name } = accept as Offered;
  const { offer } = [...OFFERS.values()].find(
    (one) => one.offer.name === name || one.offer.smaller.action === name,
  )!;
  return person.habits.some(
    (habit) =>
      habit.status === 'active' &&
      ([offer.name, offer.smaller.action, offer.bigger].includes(habit.name) ||
        person.tendencies.get(habit.id)!.sameAs?.test(text.split('“')[0]!)),
  );
}
