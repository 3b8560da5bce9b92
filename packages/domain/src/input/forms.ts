// A form's rules are declared once. The screen runs them to show errors, and the write runs them again.
import { toIsoDate, type Day } from '../calendar/days';
import { Refusal, refuseIf } from './refusal';
import { readDate, type TypedDate } from './typing';

/** A reader for each field: what was typed in, the stored value out. It may look at the other fields too. */
export type FormRules = Record<string, (typed: never, draft: never) => unknown>;
export type Draft<Rules extends FormRules> = { [Field in keyof Rules]: Parameters<Rules[Field]>[0] };
type Values<Rules extends FormRules> = { [Field in keyof Rules]: ReturnType<Rules[Field]> };
export type Refusals<Rules extends FormRules> = { [Field in keyof Rules]?: Refusal };

export function refusalsOf<Rules extends FormRules>(rules: Rules, draft: Draft<Rules>): Refusals<Rules> {
  const refusals: Refusals<Rules> = {};
  for (const field in rules) {
    try {
      rules[field]!(draft[field], draft as never);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      refusals[field] = error;
    }
  }
  return refusals;
}

/** Throws the first field's refusal. */
export function valuesOf<Rules extends FormRules>(rules: Rules, draft: Draft<Rules>): Values<Rules> {
  const entries = Object.entries(rules).map(([field, read]) => [field, read(draft[field]!, draft as never)]);
  return Object.fromEntries(entries) as Values<Rules>;
}

/** For a field whose control can only give a valid value. */
export const asChosen = <Value>(value: Value) => value;

/** `savedDate` stays allowed, so that a record stranded by a new birth date or zone can still be edited. */
export function readLivedDate(typed: TypedDate, birth: Day, latest: Day, savedDate?: string): string {
  const day = readDate(typed);
  const date = toIsoDate(day);
  if (date !== savedDate) refuseIf(day < birth ? 'beforeBirth' : day > latest && 'futureDate');
  return date;
}
