import { LRUCache } from "lru-cache";
import { type Narrative, type Reader, type Reading, readNarrative, textOf } from "@/lib/domain/coding/payee";
import { type Papers, study } from "@/lib/domain/coding/review/study";
import { serveJobs } from "../workers/serve";

/** A review asks again after every approval, about much the same narratives. */
const readings = new LRUCache<string, Reading, Narrative>({
  max: 16_000,
  memoMethod: (_text, _stale, { context }) => readNarrative(context),
});
const read: Reader = (narrative) => readings.memo(textOf(narrative), { context: narrative });

serveJobs((papers: Papers) => Promise.resolve(study(papers, read)));
