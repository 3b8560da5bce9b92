// How a card refers to one of the user's habits in a sentence: "after your run", "while reading".

/** By habit id, then by a word that the user's name must contain. Any other name is quoted as it is. */
export const MOMENTS: Record<string, Record<string, string>> = {
  running: { run: 'your run', ran: 'your run', jog: 'your jog' },
  walking: { walk: 'your walk' },
  dog_walk: { walk: 'the dog walk' },
  cycling: { ride: 'your ride', bike: 'your ride', cycle: 'your ride', peloton: 'your ride' },
  swimming: { swim: 'your swim' },
  hiking: { hike: 'your hike' },
  intervals: { workout: 'your workout', hiit: 'your workout' },
  exercise: { workout: 'your workout', exercise: 'your workout' },
  gym: { gym: 'your gym session', workout: 'your workout', lift: 'lifting' },
  home_strength: { workout: 'your workout' },
  strength_class: { workout: 'your workout', class: 'your class' },
  push_ups: { push: 'your push-ups', pushup: 'your push-ups' },
  core: { plank: 'your plank' },
  climbing: { climb: 'climbing' },
  stretching: { stretch: 'stretching' },
  yoga: { yoga: 'yoga' },
  pilates: { pilates: 'Pilates' },
  breakfast: { breakfast: 'breakfast' },
  home_cooking: { cook: 'cooking' },
  batch_cooking: { prep: 'meal prep' },
  meditation: { meditate: 'meditating', meditation: 'meditating' },
  journaling: { journal: 'journaling', diary: 'writing your diary' },
  prayer: { pray: 'praying', prayer: 'praying' },
  reading: { read: 'reading' },
  language: Object.fromEntries(
    ['Spanish', 'French', 'German', 'Italian', 'Japanese', 'Duolingo'].map((name) => [
      name.toLowerCase(),
      `your ${name} practice`,
    ]),
  ),
  study: { study: 'studying', revise: 'revising' },
  coding: { code: 'coding' },
  writing: { write: 'writing' },
  drawing: { draw: 'drawing', sketch: 'sketching', paint: 'painting' },
  instrument: { piano: 'piano practice', guitar: 'guitar practice', practice: 'your practice' },
  deep_work: { focus: 'your focus time', deep: 'deep work' },
  inbox: { inbox: 'clearing your inbox' },
  read_to_kids: { story: 'story time', read: 'story time' },
  family_dinner: { dinner: 'dinner' },
  school_run: { run: 'the school run' },
  call_parents: { call: 'your call' },
  call_friend: { call: 'your call' },
  tidy: { tidy: 'tidying' },
  cleaning: { clean: 'cleaning' },
  dishes: { dishes: 'doing the dishes' },
  laundry: { laundry: 'doing the laundry' },
  make_bed: { bed: 'making the bed' },
  plants: { water: 'watering the plants' },
  gardening: { garden: 'gardening' },
  floss: { floss: 'flossing' },
  brush_teeth: { brush: 'brushing your teeth' },
  shower: { shower: 'your shower' },
};

/** Frequent, ordinary acts. Only these can be a cue: an errand, an outing or a rule cannot. */
export const CUE_HABITS: ReadonlySet<string> = new Set([
  ...Object.keys(MOMENTS),
  ...`cardio_machine dancing team_sport racket_sport martial_arts active_commute leg_strength pull_ups upper_body
    back_strength foam_rolling hip_mobility tai_chi early_rising packed_lunch herbal_tea breathing gratitude scripture
    quiet flashcards course speaking_practice podcasts articles puzzles chess blogging singing music_making crafts
    creative_time plan_day plan_tomorrow hardest_first shutdown side_project job_search lunch_break track_spending play
    kids_bedtime homework school_prep skincare cold_shower morning_routine`.split(/\s+/),
]);
