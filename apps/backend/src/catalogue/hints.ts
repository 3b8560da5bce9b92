// Words that say something about a person whichever habit they appear in. Matched against plain phrases.
import type { Circumstance, Concept } from './types';

const anyOf = (words: string) => new RegExp(`\\b(${words.split(' ').join('|')})\\b`);

export const CIRCUMSTANCE_HINTS: Record<Circumstance, RegExp> = {
  children: anyOf(
    'kids? kiddos? child childs children childrens sons? daughters? toddlers? teens? (^|(my|our|the|to|with).)twins daycare preschool',
  ),
  baby: anyOf(
    'baby(?!.steps?) babys newborn breastfe\\w+ postpartum postnatal pregnan\\w+ prenatal maternity tummy.time',
  ),
  partner: anyOf(
    'wife wifey husband hubby spouse (?<!(a|accountability|gym|language|make).)partner girlfriend boyfriend fiancee?',
  ),
  pet: anyOf('(?<!(down|downward|bird).)dogs? puppy pup cats?(?!.cow) kitten'),
  job: anyOf('(at|to|after|before|from|leave).work office boss colleagues? coworkers? clients?'),
  shifts: anyOf('(night|late|early|after|before|post|pre).shifts? shift.work rota on.nights'),
  healing: anyOf('physio\\w* rehab injur\\w+ surgery pain chemo\\w* sciatica'),
  own_diet: anyOf('fasting diet keto calories? \\d*kcal'),
  strain: anyOf(
    '(?<!(jump|straight).)out.of.bed(?!.(by|at|before)) depress\\w+ burnout grief grieving panic',
  ),
  food_worry: anyOf(
    'binge(?!.watch\\w*) binge?ing purg(e|ing)(?!.stuff) anorexi\\w+ bulimi\\w+ eating.disorder',
  ),
};

/** "Get a dog" and "Have a baby" are about what someone does not have yet. */
export const WISH_HINT = anyOf('(get|find|have|adopt|meet|try.for).an?');

/** A safety net for names that the catalogue misreads or does not know. */
export const CARE_HINTS: Record<NonNullable<Concept['care']>, RegExp> = {
  clinical: anyOf(
    'meds? medications? medicines?(?!.ball) pills? tablets doses? \\d*(mg|mcg|iu) inject\\w* insulin inhaler prescri\\w+ symptoms? ' +
      '\\w{3,}(pril|sartan|statin|olol|azole|oxetine|pram|azepam|cillin|tide|formin|traline|pentin|trigine|trexate|olone|isone|asone|mycin|cycline|azine|dipine|umab|thyroxine|profen|iptyline|oxacin) lithium hrt ' +
      'fasting fasted omad \\d*k?cals? calories? weigh (?<!(body|lift).)weight(?!.(train|lift|room)\\w*) bmi (lose|drop|shed).\\d+.?(kgs?|kilos?|lbs?|pounds|stone|st|sizes?)',
  ),
  recovery: anyOf('sober sobriety relapsed? self.harm cutting.myself addiction'),
};

const MORNING = [3, 12] as const;
const EVENING = [17, 27] as const;
/** The hours, from and until, that a name rules in. They may wrap past midnight. */
export const HOUR_HINTS: [RegExp, readonly [number, number]][] = [
  [anyOf('fajr subuh dawn (up|awake).(by|at|before).[3-9]\\w*'), [3, 10]],
  [anyOf('morning breakfast sunrise wake woke waking \\d+.?am'), MORNING],
  [anyOf('lunch lunchtime midday'), [11, 16]],
  [anyOf('evening night nightly bedtime before.bed dinner isha maghrib'), EVENING],
];

/** The same, for habits that have their hour whatever they are called. */
export const HABIT_HOURS: Record<string, readonly [number, number] | undefined> = {
  ...Object.fromEntries(
    [
      'early_rising',
      'steady_waking',
      'no_snooze',
      'make_bed',
      'breakfast',
      'morning_routine',
      'daylight',
    ].map((id) => [id, MORNING]),
  ),
  ...Object.fromEntries(['family_dinner', 'kids_bedtime', 'school_prep'].map((id) => [id, EVENING])),
};

/** Something to get done once, whatever it is about. */
export const ERRAND_HINT =
  /^(book|schedule|order|buy|renew|cancel|sign up|register|return)\b(?! (read|club|writ))(?= )/;
