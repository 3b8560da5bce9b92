// Tells the words that could say what a habit is from those that fit any habit at all.
import { stemmer } from 'stemmer';
import { contentWords, wordSet } from './phrases';

const PLACEHOLDERS = wordSet(
  'habit habits goal goals new test testing thing things stuff misc other others untitled unnamed name title ' +
    'item task temp tmp tbd placeholder example sample default none nothing something anything whatever ' +
    'etc usual same again more number first second last next foo bar baz lorem ipsum blah hello hi ok okay yes ' +
    'no not na null undefined idk just you know we what delete done good my someone monday tuesday wednesday thursday friday ' +
    'saturday sunday morning evening night weekly monthly am pm important random various general extra copy ' +
    'challenge streak routine progress check project rule reminder tracker entry list log time go get keep try start',
);

/** Everyday words that have a meaning, though not one that points to a part of life. */
const GENERAL = wordSet(
  // Size, order, worth and colour.
  'big small little long short quick easy hard main side top bottom left right high low full half whole final ' +
    'old fresh real nice best better special secret private personal golden red blue yellow purple pink black white ' +
    // Verbs that lean on their object.
    'make take put set give bring hold turn look show ask stay going carry handle deal finish follow pick drop ' +
    'sort wrap improve maintain remember continue ' +
    // Particles and pointers.
    'up down out over into about around through there here now all almost please them those these ' +
    // Nouns that stand for anything.
    'part bit way place point mode version level stage phase round session event effort mission business guy',
);

export const VAGUE_WORDS: ReadonlySet<string> = new Set([...PLACEHOLDERS, ...GENERAL]);

/** The stems that could say what the habit is. */
export const tellingStems = (phrase: string) =>
  contentWords(phrase)
    .filter((word) => word.length > 1 && !VAGUE_WORDS.has(word))
    .map(stemmer);
