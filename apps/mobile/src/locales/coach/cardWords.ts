// Puts a coach's card into words, for the screen and for the report.
import type { CoachCard, Evidence, Lapse } from '@life-calendar/coach';
import type { History } from '@life-calendar/domain';
import { personHider } from '@life-calendar/suggestions-api';
import { quoted } from '../findings/phrases';
import { formatSentences, formatTime } from '../formats';
import { t } from '../translate';
import { helpWords, occasionWords } from './helpWords';
import { evidenceSentence, ideaWords } from './ideaWords';
import type { AdviceWords } from './words';

export interface CardWords extends AdviceWords {
  tag: string;
}

type Records = Pick<History, 'today' | 'tracks' | 'goals' | 'milestones'>;

/** The backend's own words, with the names that the request hid put back. */
function withRealNames(
  text: string,
  { habit, goal }: CoachCard,
  { tracks, goals, milestones }: Records,
): string {
  const hide = personHider(milestones.map(({ person }) => person ?? ''));
  // Two names can hide alike, so the card's own comes first.
  const names = [
    habit?.name ?? goal?.title ?? '',
    ...tracks.map((track) => track.habit.name),
    ...goals.map(({ title }) => title),
  ];
  return text.replace(/“(.*?)”/g, (_, sent: string) =>
    quoted(names.find((name) => hide(name) === sent) ?? sent),
  );
}

function sentWords(card: CoachCard, evidence: Evidence[], records: Records): AdviceWords {
  const { source, habit } = card;
  const real = (text: string) => withRealNames(text, card, records);
  return {
    text: real(
      source.kind === 'time' ? source.text.replace(source.payload.preferredTime, formatTime) : source.text,
    ),
    // The backend could not see which habits serve a goal, so the records speak in its place.
    reason:
      evidence.length > 0 && !habit
        ? formatSentences(...evidence.map((one) => evidenceSentence(one, records.today)))
        : real(source.reason),
    title: source.kind === 'milestone' ? real(source.payload.title) : undefined,
  };
}

function lapsedWords({ source, habit }: CoachCard, lapse: Lapse): AdviceWords {
  const cause = t(`coach.lapsed.causes.${lapse.cause}`, { name: quoted(lapse.habit?.name ?? '') });
  const reason = t('coach.lapsed.reason', { cause });
  if (source.kind === 'complementary_habit')
    return { text: source.payload.parts?.action ?? source.payload.name, reason };
  const title = t(`coach.lapsed.titles.${source.kind}`);
  return { text: habit ? t('coach.lapsed.about', { title, name: quoted(habit.name) }) : title, reason };
}

function adviceWords(card: CoachCard, records: Records, isLeading: boolean): AdviceWords {
  const { advice, habit } = card;
  switch (advice.type) {
    case 'lapsed':
      return lapsedWords(card, advice);
    case 'asSent':
      return sentWords(card, advice.evidence, records);
    case 'idea':
      return ideaWords(advice, card, records.today, isLeading);
    case 'occasion':
      return occasionWords(advice, habit, records.today);
    default:
      return helpWords(advice, habit!, records.today);
  }
}

export function cardWords(card: CoachCard, records: Records, isLeading = false): CardWords {
  const { source, advice, habit, goal } = card;
  const isDelicate = advice.type === 'idea' && advice.parts.isDelicate;
  const supported =
    source.kind === 'complementary_habit' && !isDelicate ? (goal?.title ?? habit?.name) : undefined;
  const tag =
    supported === undefined
      ? t(`suggestions.kinds.${source.kind}`)
      : t(goal ? 'suggestions.towards' : 'suggestions.goesWith', { name: quoted(supported) });
  return { tag, ...adviceWords(card, records, isLeading) };
}
