// The rows of the grid, which keep their identity from one day to the next.
import { anniversary, lifeYears, toDay, yearsSince } from '@life-calendar/domain';
import { useMemo } from 'react';
import { useToday } from './clock';
import { useProfile } from './profile';

export function useLifeYears() {
  const { birthDate, lifespanYears } = useProfile();
  const birth = toDay(birthDate);
  // A clock set before the birth date still gets a grid.
  const currentAge = Math.max(0, yearsSince(birth, useToday()));
  const years = useMemo(
    () => lifeYears(birth, lifespanYears, anniversary(birth, currentAge)),
    [birth, lifespanYears, currentAge],
  );
  return { years, currentAge, birth, lastDay: years.at(-1)!.last };
}
