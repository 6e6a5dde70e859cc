import { isForAPerson } from "../knowledge/treatment";
import { dealingKey } from "../learning/cues";
import type { Share } from "../learning/shares";
import type { Sighting } from "../learning/sighting";
import { directionOf } from "../line";
import { asRefund, fromHistory } from "./history";
import { fromKnowledge, guess } from "./knowledge";
import type { Proposal, Sources } from "./proposal";

/** What each source makes of a line, the most trusted first. */
export function propose(sighting: Sighting, votes: Share[], sources: Sources): Proposal[] {
  const { reading } = sighting;
  const { chart, learner, practice } = sources;
  const direction = directionOf(sighting);
  const dealing = learner.dealing(sighting, direction);
  const payments = direction === "in" ? learner.dealing(sighting, "out") : undefined;
  const proposals = [
    payments && asRefund(sighting, payments, dealing, chart),
    dealing && fromHistory(sighting, dealing, votes, sources),
    practice.get(dealingKey(reading, direction)),
    reading.treatment && fromKnowledge(reading.treatment, direction, chart),
    isForAPerson(reading.treatment)
      ? undefined
      : guess(learner.openToStrangers(votes, direction), direction, chart),
  ];
  return proposals.filter((proposal) => proposal !== undefined);
}
