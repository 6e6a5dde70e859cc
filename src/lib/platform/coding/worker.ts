import { LRUCache } from "lru-cache";
import { readDescription, type Reading } from "@/lib/domain/coding/payee";
import { type Papers, study } from "@/lib/domain/coding/review/study";
import { serveJobs } from "../workers/serve";

/** A review asks again after every approval, about much the same descriptions. */
const readings = new LRUCache<string, Reading>({ max: 16_000, memoMethod: readDescription });

serveJobs((papers: Papers) => Promise.resolve(study(papers, (description) => readings.memo(description))));
