// The history as it stood at the end of a week. Patterns are decided only then, so they hold still in between.
import {
  cached,
  firstDayOf,
  startOfWeek,
  statusOn,
  WEEK,
  type Day,
  type History,
  type Track,
} from '@life-calendar/domain';
import { breaksBetween } from './breaks';
import { barOn, BARS } from './budget';
import { standingAgainst, type Evidence, type Standing } from './hysteresis';
import { residualOf } from './statistics/residual';
import { emptySeries, lastDaysOf, type Series } from './statistics/series';

const YEAR_DAYS = 52 * WEEK;
/** Nothing older is read, so ten years of history cost what a year and a half does. */
const LOOK_BACK_DAYS = 78 * WEEK;
const REVIEWS_KEPT = 4;
const DRIFT_RADIUS = 2 * WEEK;

export class Review {
  /** The day of each series' first value. */
  readonly from: Day;
  /** The first day of the last 52 weeks. */
  readonly yearFrom: Day;
  private breakFlags?: Uint8Array;
  private moods?: Series;

  constructor(
    private readonly history: History,
    readonly day: Day,
  ) {
    this.from = day - LOOK_BACK_DAYS + 1;
    this.yearFrom = day - YEAR_DAYS + 1;
  }

  standing(search: keyof typeof BARS, evidence: Evidence): Standing {
    return standingAgainst(barOn(this.day, this.day - firstDayOf(this.history.tracks) + 1, search), evidence);
  }
  private get breaks(): Uint8Array {
    return (this.breakFlags ??= breaksBetween(this.history.tracks, this.from, this.day));
  }

  /** 1 for done and 0 for missed, with a gap for each rest day, pause and break. */
  readonly seriesOf = cached((track: Track): Series => {
    const { breaks } = this;
    const { values, known } = emptySeries(LOOK_BACK_DAYS);
    for (let index = Math.max(0, track.start - this.from); index < LOOK_BACK_DAYS; index++) {
      const status = statusOn(track, this.from + index);
      if (status === 'done') known[index] = values[index] = 1;
      else if (status === 'missed' && !breaks[index]) known[index] = 1;
    }
    return { values, known };
  });

  yearOf(track: Track): Series {
    return lastDaysOf(this.seriesOf(track), YEAR_DAYS);
  }

  readonly residualOf = cached((track: Track) => residualOf(this.yearOf(track), DRIFT_RADIUS));

  get yearOfMoods(): Series {
    return (this.moods ??= this.yearBy((day) => this.history.moods.get(day)));
  }

  /** Any daily value over the last 52 weeks, breaks left out. */
  yearBy(valueOn: (day: Day) => number | undefined): Series {
    const { breaks, from, yearFrom } = this;
    const series = emptySeries(YEAR_DAYS);
    for (let day = yearFrom; day <= this.day; day++) {
      const value = breaks[day - from] ? undefined : valueOn(day);
      if (value === undefined) continue;
      series.values[day - yearFrom] = value;
      series.known[day - yearFrom] = 1;
    }
    return series;
  }
}

export type Reviews = readonly [latest: Review, ...earlier: Review[]];

export const lastReviewDay = (today: Day) => startOfWeek(today - 1, 0);

/** The last few Sundays before today. Each does its work only when it is asked. */
export function reviewsOf(history: History): Reviews {
  const sunday = lastReviewDay(history.today);
  const weeksAgo = (weeks: number) => new Review(history, sunday - weeks * WEEK);
  return [weeksAgo(0), ...Array.from({ length: REVIEWS_KEPT - 1 }, (_, index) => weeksAgo(index + 1))];
}
