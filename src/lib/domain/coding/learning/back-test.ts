import { chunk } from "es-toolkit";
import type { CodedLine } from "../line";
import type { Proposal, Sources } from "../sources/proposal";
import { propose } from "../sources/propose";
import { Calibration, isFamiliar } from "./calibration";
import type { Sighting } from "./sighting";
import { confidentThreshold, type Trial } from "./threshold";

/** How the suggestions would have done on a business's own past. Right means both account and VAT code. */
export interface BackTest {
  tried: number;
  right: number;
  confident: number;
  confidentRight: number;
}

interface Replay {
  calibration: Calibration;
  threshold: number;
  backTest: BackTest;
}

const STRETCHES = 5;
const TRIALS_IN_A_ROW = 10;
const TRIALS_A_STRETCH = 1_000;

/** Teaches the learner the history a stretch at a time, first trying each stretch with only what came before. */
export function replayHistory(
  history: readonly Sighting<CodedLine>[],
  sources: Sources,
  untested: boolean,
): Replay {
  const calibration = new Calibration();
  const trials: Trial[] = [];
  const stretches = chunk(history, Math.ceil(history.length / STRETCHES) || 1);
  for (const [at, stretch] of stretches.entries()) {
    for (const { sighting, votes } of sources.learner.poll(at > 0 && !untested ? evenSample(stretch) : [])) {
      trials.push(tryLine(sighting, propose(sighting, votes, sources), calibration));
    }
    for (const past of stretch) sources.learner.learn(past);
  }
  const threshold = confidentThreshold(trials);
  return { calibration, threshold, backTest: summarise(trials, threshold) };
}

/** In runs, so that a line keeps its neighbours. */
function evenSample(lines: Sighting<CodedLine>[]): Sighting<CodedLine>[] {
  const step = Math.ceil(lines.length / TRIALS_A_STRETCH);
  return chunk(lines, TRIALS_IN_A_ROW).flatMap((run, at) => (at % step === 0 ? run : []));
}

function tryLine(
  { line, payeeId }: Sighting<CodedLine>,
  [proposal]: Proposal[],
  calibration: Calibration,
): Trial {
  const batch = `${payeeId} ${line.day}`;
  if (!proposal) return { batch, confidence: 0, wasRight: false, familiar: false };
  const confidence = calibration.confidence(proposal.evidence);
  const wasRight = proposal.category.code === line.accountCode && proposal.vatCode === line.vatCode;
  calibration.learn(proposal.evidence, wasRight);
  return { batch, confidence, wasRight, familiar: isFamiliar(proposal.evidence) };
}

function summarise(trials: Trial[], threshold: number): BackTest {
  const confident = trials.filter((trial) => trial.familiar && trial.confidence >= threshold);
  return {
    tried: trials.length,
    right: trials.filter((trial) => trial.wasRight).length,
    confident: confident.length,
    confidentRight: confident.filter((trial) => trial.wasRight).length,
  };
}
