// A journal entry in a list.
import { toDay, type JournalEntry, type MOODS } from '@life-calendar/domain';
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
  onOpen: (entry: JournalEntry) => void;
}

export const EntryCard = memo(function EntryCard({ entry, onOpen }: EntryCardProps) {
  const { title, body, mood } = entry;
  const date = formatDay(toDay(entry.date));
  return (
    <RecordCard
      emoji={mood === null ? '📝' : faceOf(mood)}
      spokenEmoji={mood === null ? undefined : describeMood(mood)}
      heading={title || date}
      facts={title ? date : null}
      excerpt={body}
      onPress={() => onOpen(entry)}
    />
  );
});
