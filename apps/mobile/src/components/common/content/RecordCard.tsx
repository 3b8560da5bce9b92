// A record in a list, as one button: an emoji, a heading, a line of facts and an excerpt.
import { formatList } from '../../../locales/formats';
import { Card } from '../layout/Card';
import { Fill, Line } from '../layout/Line';
import { AppText } from './AppText';

interface RecordCardProps {
  emoji: string;
  /** What the emoji means, if the facts do not say. */
  spokenEmoji?: string;
  heading: string;
  facts: string | null;
  excerpt: string | null;
  onPress: () => void;
}

/** More than three lines can show, and little enough to lay out at once. */
const EXCERPT_LENGTH = 300;

export function RecordCard({ emoji, spokenEmoji, heading, facts, excerpt, onPress }: RecordCardProps) {
  const opening = excerpt?.slice(0, EXCERPT_LENGTH);
  const label = formatList(
    [heading, facts, spokenEmoji, opening].filter((part) => typeof part === 'string').filter(Boolean),
  );
  return (
    <Card press={{ label, onPress }}>
      <Line gap="md">
        <AppText variant="title" maxScale={1}>
          {emoji}
        </AppText>
        <Fill>
          <AppText variant="strong">{heading}</AppText>
          {facts ? (
            <AppText variant="small" tone="caption">
              {facts}
            </AppText>
          ) : null}
        </Fill>
      </Line>
      {opening ? (
        <AppText variant="small" tone="secondary" numberOfLines={3}>
          {opening}
        </AppText>
      ) : null}
    </Card>
  );
}
