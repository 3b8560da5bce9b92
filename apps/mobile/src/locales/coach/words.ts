// What the words of a card are.

export interface AdviceWords {
  text: string;
  reason: string;
  chips?: string[];
  /** The title of the milestone that Accept fills in. */
  title?: string;
}
