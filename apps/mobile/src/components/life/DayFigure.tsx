// One of the two figures at the top of Day Detail.
import { AppText } from '../common/content/AppText';
import { Fill } from '../common/layout/Line';

interface DayFigureProps {
  label: string;
  value: string;
}

export function DayFigure({ label, value }: DayFigureProps) {
  return (
    <Fill accessible>
      <AppText variant="title" tone="accent" centered maxScale={1.5}>
        {value}
      </AppText>
      <AppText variant="caption" tone="caption" centered>
        {label}
      </AppText>
    </Fill>
  );
}
