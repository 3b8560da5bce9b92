// A journal entry in a list.
import { excerptStart, tidyLine, toDay, type JournalEntry, type MOODS } from '@life-calendar/domain';
import { memo } from 'react';
import { formatDay } from '../../locales/formats';
import { t } from '../../locales/translate';
import { RecordCard } from '../common/content/RecordCard';

type Mood = (typeof MOODS)[number];

export const faceOf = (mood: number) => t(`journal.faces.${mood as Mood}`);

export const describeMood = (mood: number) =>
  t('journal.spokenMood', { mood, word: t(`journal.moods.${mood as Mood}`) });

interface EntryCardProps {
  entry: JournalEntry;
  /** The excerpt shows where this matches. */
  query?: string;
  onOpen: (entry: JournalEntry) => void;
}

export const EntryCard = memo(function EntryCard({ entry, query = '', onOpen }: EntryCardProps) {
  const { title, body, mood } = entry;
  const date = formatDay(toDay(entry.date));
  const start = excerptStart(body, query);
  const excerpt = start > 0 ? t('journal.excerpt', { text: body.slice(start) }) : body;
  return (
    <RecordCard
      emoji={mood === null ? '📝' : faceOf(mood)}
      spokenEmoji={mood === null ? undefined : describeMood(mood)}
      heading={title || date}
      facts={title ? date : null}
      excerpt={query ? tidyLine(excerpt) : excerpt}
      onPress={() => onOpen(entry)}
    />
  );
});
