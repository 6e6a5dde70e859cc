import { serveJobs } from "../workers/serve";
import { spellFrom } from "./spell";

serveJobs(spellFrom);
