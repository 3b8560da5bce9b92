// Says which catalogue concept a habit name or goal title means, or that it cannot tell.
import { LIFE_AREAS } from '@life-calendar/domain';
import { CONCEPTS } from '../../catalogue';
import { DECOYS } from '../../catalogue/decoys';
import type { Concept } from '../../catalogue/types';
import type { Encoder } from './encoder';
import { isEnglishWord, looksForeign } from './english';
import { contentWords, isRestraint, mainPart, plainPhrase, stemsOf, withoutDecoration } from './phrases';
import { groupScorer } from './scoring';
import { intendedConcept } from './sense';
import { typoMender } from './typos';
import { tellingStems, VAGUE_WORDS } from './vague';

const LEVELS = {
  /** Below this score a name is unknown. */
  known: 0.27,
  /** The same, for a name with no telling word that its best life area has: "cardboard" is not cardio. */
  knownWithoutWords: 0.34,
  /** The same, for a name that seems to be in another language. */
  knownIfForeign: 0.5,
  /** The same, for one telling word that the catalogue has only inside longer aliases: "window" is not cleaning. */
  knownFromPart: 0.45,
  /** The same, when general words stand beside it: "big rocks" is not climbing. */
  knownFromPaddedPart: 0.39,
  /** From this score the concept itself is trusted, and not only its life area. */
  exact: 0.42,
  /** The score gap over which a runner-up's vote for its area fades. */
  fade: 0.042,
  /** The share of all votes that the winning area needs. With less, the name could as well be something else. */
  majority: 0.45,
  /** The handicap of a goal's concept for a habit's name, and the reverse. */
  otherType: 0.04,
};
const NEIGHBOURS = 3;

export interface Name {
  text: string;
  type: Concept['type'];
}

export interface Reading {
  /** Null when the name is unknown. */
  concept: Concept | null;
  /** False when only the concept's life area can be trusted. */
  isExact: boolean;
  /** What the name might also mean or include, even when it is unknown. */
  neighbours: Concept[];
  score: number;
}

export type Recognise = (names: readonly Name[]) => Promise<Reading[]>;

interface Match {
  concept: Concept;
  score: number;
}

const UNREADABLE: Reading = { concept: null, isExact: false, neighbours: [], score: 0 };

/** Several near misses in one area outweigh a narrow lead in another. Undefined when no area clearly wins. */
function winnerOf(matches: Match[]): Match | undefined {
  const votesOf = (voters: Match[]) =>
    voters.reduce((sum, { score }) => sum + Math.exp(score / LEVELS.fade), 0);
  const votes = matches.map(({ concept }) =>
    votesOf(matches.filter((other) => other.concept.area === concept.area)),
  );
  const most = Math.max(...votes);
  return most >= LEVELS.majority * votesOf(matches) ? matches[votes.indexOf(most)] : undefined;
}

export async function buildRecogniser(
  encode: Encoder['encode'],
  encodeAliases: Encoder['encode'],
): Promise<Recognise> {
  const aliases = CONCEPTS.map((concept) => concept.aliases.map(plainPhrase));
  // The decoys follow the concepts, so a group beyond the last concept is a decoy.
  const groups = [...aliases, ...DECOYS];
  const vectors = await encodeAliases(groups.flat());
  const rank = groupScorer(
    groups,
    groups.map((own) => vectors.splice(0, own.length)),
  );
  const byPhrase = new Map(
    CONCEPTS.flatMap((concept, at) => aliases[at]!.map((alias) => [alias, concept] as const)),
  );
  const byStems = new Map([...byPhrase].map(([alias, concept]) => [stemsOf(alias).join(' '), concept]));
  const areaStems = new Set(
    CONCEPTS.flatMap(({ area }, at) => aliases[at]!.flatMap(stemsOf).map((stem) => `${area} ${stem}`)),
  );
  const isInAnyArea = (stem: string) => LIFE_AREAS.some((area) => areaStems.has(`${area} ${stem}`));
  const mendTypos = typoMender([...groups.flat(), ...VAGUE_WORDS]);
  const catalogueWords = new Set(aliases.flat().flatMap((alias) => alias.split(' ')));

  /** Concepts that one or two of the words name outright, as both do in "Run + stretch". */
  const mentionedIn = (stems: string[]) =>
    stems.flatMap((stem, at) => [stem, `${stem} ${stems[at + 1]}`].flatMap((key) => byStems.get(key) ?? []));

  function floorFor(phrase: string, best: Concept | null): number {
    // A "no" already says a good deal.
    if (isRestraint(phrase) && best?.area === 'cutting_back') return LEVELS.known;
    const stems = tellingStems(phrase);
    const [known, ...alsoKnown] = stems.filter(isInAnyArea);
    const isPart = known !== undefined && alsoKnown.length === 0 && !byStems.has(known);
    if (isPart && stems.length === 1)
      return stemsOf(phrase).length === 1 ? LEVELS.knownFromPart : LEVELS.knownFromPaddedPart;
    // Beside initials or a code, such a word leaves open what it is about.
    if (
      isPart &&
      contentWords(phrase).some(
        (word) => /^[a-z]{2,3}$/.test(word) && !isEnglishWord(word) && !catalogueWords.has(word),
      )
    )
      return LEVELS.knownIfForeign;

    return stems.some((stem) => areaStems.has(`${best?.area} ${stem}`))
      ? LEVELS.known
      : LEVELS.knownWithoutWords;
  }

  function closestTo(phrase: string, matches: Match[], type: Concept['type']): Match | undefined {
    const named = byPhrase.get(phrase);
    if (named?.type === type) return { concept: named, score: 1 };

    // "Read after the kids are in bed" is reading. With a "no", the when is the point: "no phone before bed".
    const done = isRestraint(phrase) ? undefined : byPhrase.get(mainPart(phrase));
    return done?.type === type && done.area !== 'cutting_back'
      ? { concept: done, score: matches[0]?.score ?? 0 }
      : winnerOf(matches);
  }

  function prepare({ text, type }: Name) {
    const bare = withoutDecoration(text);
    const isForeign = looksForeign(bare, catalogueWords);
    const words = mendTypos(plainPhrase(bare));
    // Decoration is read only when the words name nothing, and could not be naming something else.
    const isEnough = isForeign || byPhrase.has(words) || mentionedIn(stemsOf(words)).length > 0;
    const phrase = isEnough ? words : mendTypos(plainPhrase(text));
    const isReadable =
      byPhrase.has(phrase) || byPhrase.has(contentWords(phrase).join(' ')) || tellingStems(phrase).length > 0;
    // Of a name in another script, only its numbers are left.
    return { phrase, type, isForeign, isReadable: isReadable && !(isForeign && !/[a-z]{3}/.test(phrase)) };
  }

  function read({ phrase, type, isForeign }: ReturnType<typeof prepare>, vector: Float32Array): Reading {
    const ranked = rank(phrase, vector, (group) => (CONCEPTS[group]?.type === type ? 0 : LEVELS.otherType));
    const matches = ranked.flatMap(({ group, score }) =>
      CONCEPTS[group] ? { concept: CONCEPTS[group], score } : [],
    );
    const decoyScore = ranked.find(({ group }) => !CONCEPTS[group])?.score ?? 0;
    const { concept: closest = null, score = 0 } = closestTo(phrase, matches, type) ?? {};
    const mentioned = mentionedIn(stemsOf(phrase));
    const concept = closest && !byPhrase.has(phrase) ? intendedConcept(phrase, closest, mentioned) : closest;

    const floor = isForeign ? LEVELS.knownIfForeign : floorFor(phrase, closest);
    const isKnown = score >= Math.max(floor, decoyScore + LEVELS.otherType);
    const nearest = matches
      .map((match) => match.concept)
      .filter((near) => near.type === type)
      .slice(0, NEIGHBOURS);
    // An alias means its own concept, and so none of those that the concept links to.
    const isOther = ({ id }: Concept) => byPhrase.get(phrase)?.links.some(({ to }) => to === id);
    return {
      concept: isKnown ? concept : null,
      isExact: isKnown && score >= LEVELS.exact,
      neighbours: [...nearest.filter((near) => !isOther(near)), ...mentioned],
      score,
    };
  }

  return async (names) => {
    const prepared = names.map(prepare);
    const encoded = await encode(prepared.flatMap(({ phrase, isReadable }) => (isReadable ? phrase : [])));
    return prepared.map((name) => (name.isReadable ? read(name, encoded.shift()!) : UNREADABLE));
  };
}
