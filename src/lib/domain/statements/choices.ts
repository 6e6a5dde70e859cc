import type { DecimalMark } from "../tables/amounts";
import type { DateOrder } from "../tables/days";
import type { Meaning } from "./meanings";

export interface Choices {
  sheet?: string;
  /** Counted from 0. Null says that the file has no such column. */
  columns?: Partial<Record<Meaning, number | null>>;
  dateOrder?: DateOrder;
  decimalMark?: DecimalMark;
  positiveIs?: "money-in" | "money-out";
  /** What the amounts with no plus are, in a file where some have one. */
  unmarked?: "money-in" | "money-out";
  fees?: "included" | "separate";
}

/** What may go either way in a file. `positiveIs` settles the first two. */
export const SIGN_DOUBTS = ["positive", "debit", "unmarked"] as const;
export type SignDoubt = (typeof SIGN_DOUBTS)[number];

/** Answers that say nothing of the next file in the same layout. */
export const TRUE_OF_ONE_FILE = ["sheet", "unmarked"] as const;

export interface Question {
  topic: keyof Choices;
  prompt: string;
  /** To answer, add an option's choices to those already made and read the file again. */
  options: { label: string; choices: Choices }[];
}

/** Stops the reading wherever the doubt arises. `readStatements` turns it into its result. */
export class ChoiceNeeded<Topic extends keyof Choices> extends Error {
  readonly question: Question;

  constructor(topic: Topic, prompt: string, options: [label: string, answer: Choices[Topic]][]) {
    super(prompt);
    this.question = {
      topic,
      prompt,
      options: options.map(([label, answer]) => ({ label, choices: { [topic]: answer } })),
    };
  }
}
