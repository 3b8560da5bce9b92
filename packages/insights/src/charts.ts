// The data behind the small chart on a card.
import { percentOf, rateBetween, WEEK, type Day, type Rate, type Track } from '@life-calendar/domain';
import type { BarsChart, Column, ColumnsChart } from './finding';

const MAX_COLUMNS = 28;

export function rateBars(first: Rate, second: Rate): BarsChart {
  const barOf = ({ done, due }: Rate) => ({ value: done, outOf: due });
  return { unit: 'rate', bars: [barOf(first), barOf(second)] };
}

export function amountBars(first: number, second: number): BarsChart {
  const outOf = Math.max(first, second);
  const barOf = (value: number) => ({ value, outOf });
  return { unit: 'amount', bars: [barOf(first), barOf(second)] };
}

export function weekdayColumns(byWeekday: readonly Rate[], marked: readonly number[]): ColumnsChart {
  const columns = byWeekday.map((rate, at) => ({
    at,
    percent: percentOf(rate),
    marked: marked.includes(at),
  }));
  return { axis: 'weekday', columns };
}

/** A column a day, or a column to one or more weeks when days would not fit. One begins at `markedFrom`. */
export function timeline(tracks: readonly Track[], from: Day, markedFrom: Day, to: Day): ColumnsChart {
  const length = to - from + 1;
  const step = length <= MAX_COLUMNS ? 1 : WEEK * Math.ceil(length / WEEK / MAX_COLUMNS);
  const columns: Column[] = [];
  for (let day = markedFrom - Math.ceil((markedFrom - from) / step) * step; day <= to; day += step) {
    const at = Math.max(from, day);
    columns.push({
      at,
      percent: percentOf(rateBetween(tracks, at, day + step - 1)),
      marked: at >= markedFrom,
    });
  }
  return { axis: step === 1 ? 'day' : 'week', columns };
}
