// Every user-facing string, in English.
import { backup } from './backup';
import { coach, trials } from './coach';
import { common, tabs, weekdays } from './common';
import { goals } from './goals';
import { habits } from './habits';
import { imports } from './imports';
import { insights } from './insights';
import { journal } from './journal';
import { day, life, wrongClock } from './life';
import { milestones } from './milestones';
import { onboarding, opening } from './opening';
import { refusals } from './refusals';
import { more, settings } from './settings';
import { suggestions } from './suggestions';
import { upgrade } from './upgrade';

export const en = {
  backup,
  common,
  day,
  goals,
  habits,
  imports,
  insights,
  journal,
  life,
  milestones,
  more,
  onboarding,
  opening,
  refusals,
  settings,
  suggestions,
  tabs,
  upgrade,
  weekdays,
  wrongClock,
  coach,
  trials,
};
