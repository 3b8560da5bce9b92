// The shape of the catalogue, as it is written in the area files and as the engine reads it.
import type { LifeArea, Relation } from '@life-calendar/domain';
import type { CueName } from './cues';
import type { SourceName } from './sources';

/** Facts about a life that make an idea fitting, or tactless. */
export type Circumstance =
  | 'children'
  | 'baby'
  | 'partner'
  | 'pet'
  | 'job'
  | 'shifts'
  | 'healing'
  | 'own_diet'
  | 'food_worry'
  | 'strain';

/** How a habit is proposed to someone who does not have it yet. */
export interface Offer {
  /** The new habit's name. */
  name: string;
  /** A small first version. The cue and the days follow it, so it must not end in a clause. */
  action: string;
  minutes: number;
  /** For someone with no room for more. Its action, like the next step up, is short enough to name a habit. */
  smaller: { action: string; minutes: number };
  bigger: string;
  /** Days a week. */
  days: number;
  cue: CueName;
  /**
   * How it may move from its cue to sit beside one of the user's habits. `after`: behind one, at any hour.
   * `near`: behind one that happens around the cue's hours. The rest tie it to the habit that it supports:
   * right `behind` it, `before` or `during` it, or on its `eve`.
   */
  place?: 'after' | 'near' | 'behind' | Exclude<Relation, 'after'>;
  /** It makes no sense on its own: a warm-up needs something to warm up for. */
  needsHabit?: boolean;
  /** It takes effort out of another habit, so it suits one that is slipping. */
  eases?: boolean;
  /** `effort`: hard physical work. `routine`: control over one's own hours of sleep. */
  demands?: 'effort' | 'routine';
  /** Why it is worth doing for anyone. Only offers with this are used as general starters. */
  starter?: string;
}

/** By the id of the habit to propose: why it helps. A bare sentence is judgement; a pair names its source. */
export type WrittenLinks = Record<string, string | [why: string, source: SourceName]>;

interface Traits {
  /** Habits that share a group are too alike to propose to someone who has one of them. */
  groups?: string[];
  /** Having this habit or goal shows the circumstance, and proposing it needs it. */
  life?: Circumstance;
  /**
   * `clinical`: medicines, symptoms, weight or fasting, on which the engine has no opinion.
   * `recovery`: only the days kept are ever counted aloud.
   */
  care?: 'clinical' | 'recovery';
  /** Nothing can be placed after it: it lasts all day, or ends the day. */
  untimed?: boolean;
  /** Owed to someone or something, so never given a rest day or made smaller. */
  isDuty?: boolean;
  /** The area's general links do not fit it: a stroll needs no training log. */
  isAtypical?: boolean;
  /** Links that hold only if it is not known to happen at another time of day. */
  mornings?: string[];
  evenings?: string[];
  /** Linked habits that help only when tied to this one, whatever their own cue. */
  together?: Record<string, Relation>;
  offer?: Offer;
}

export interface WrittenEntry extends Traits {
  /** The ways in which people write it, comma-separated. */
  aliases: string;
  /** Best first. A goal's first link is the habit that pursues it most directly. */
  links: WrittenLinks;
}

export interface WrittenArea {
  /** Links that hold for anything in the area, used also when only the area was recognised. */
  links: WrittenLinks;
  habits: Record<string, WrittenEntry>;
  goals: Record<string, WrittenEntry>;
}

export interface Link {
  to: string;
  why: string;
  basis: SourceName | 'judgement';
}

/** A habit or a kind of goal. */
export interface Concept extends Traits {
  id: string;
  type: 'habit' | 'goal';
  area: LifeArea;
  aliases: string[];
  links: Link[];
}

export type Offered = Concept & { offer: Offer };
