// The two sizes of year row. Heights are known ahead, so that the list can open at any year.
import { rowShape, type RowShape } from '@life-calendar/domain';
import { space, typeScale } from '../../constants/theme';

export interface RowMetrics {
  shape: RowShape;
  headingHeight: number;
  /** From the row's corner to its content. */
  inset: number;
  height: number;
}

export const HEADING_MAX_SCALE = 1.4;

/** The large row's card: its padding and its line. */
export const CARD_INSET = space.md + 1;

export function rowMetrics(width: number, firstWeekday: number, textScale: number) {
  const headingHeight =
    Math.ceil(typeScale.smallStrong.line * Math.min(textScale, HEADING_MAX_SCALE)) + space.xs;
  const metricsOf = (shape: RowShape, inset: number): RowMetrics => ({
    shape,
    inset,
    headingHeight,
    height: Math.ceil(headingHeight + shape.height + 2 * inset + space.md),
  });
  const largeShape = rowShape(width - 2 * CARD_INSET, firstWeekday, {
    blocks: 2,
    left: space.lg,
    heading: 18,
  });
  return { small: metricsOf(rowShape(width, firstWeekday), 0), large: metricsOf(largeShape, CARD_INSET) };
}
