import { pick } from "es-toolkit";
import pino from "pino";
import { z } from "zod";
import { settings } from "@/config/settings";
import { sqliteFailure } from "./database/failure";
import { processWide } from "./process-wide";

/** What Node, Prisma and nodemailer say of a failure in their own fixed terms. */
const FIXED_TERMS = ["code", "syscall", "command", "responseCode"] as const;
type Fault = Error & Partial<Record<(typeof FIXED_TERMS)[number], unknown>>;

/** The engine's messages that quote only our code. */
const ABOUT_CODE = [
  /^Cannot (read|set) properties of (undefined|null)( \(\w+ '[a-z][A-Za-z_]*'\)$)?/,
  /^Cannot destructure property '\w+'/,
  /^[\w$.]+ is not (a function|a constructor|iterable|defined)/,
  /^(Invalid (time value|array length|string length)|Maximum call stack size exceeded)/,
];

/** Any other message may quote a name, an amount or a code, so a fault is told by its kind and place. */
export function describeFault(error: unknown): object {
  if (!(error instanceof Error)) return { type: typeof error };
  return {
    type: error.name,
    message: ABOUT_CODE.map((pattern) => pattern.exec(error.message)?.[0]).find(Boolean),
    ...pick(error as Fault, FIXED_TERMS),
    sqlite: sqliteFailure(error),
    issues: error instanceof z.ZodError ? error.issues.slice(0, 5).map(placeOf) : undefined,
    stack: stackOf(error),
    cause: error.cause instanceof Error ? describeFault(error.cause) : undefined,
  };
}

function stackOf({ stack = "", message }: Error): string[] {
  return stack.replace(message, "").match(/(?<=^ {4})at .*/gm) ?? [];
}

function placeOf({ code, path }: z.core.$ZodIssue): string {
  const fields = path.map(String).map((key) => (/^[a-z][a-z_\d]*$/.test(key) ? key : "*"));
  return `${code} at ${fields.join(".")}`;
}

export function logError(doing: string, error: unknown): void {
  const log = processWide("log", () => pino({ level: settings().LOG_LEVEL }));
  log.error({ error: describeFault(error) }, doing);
}

/**
 * Next prints whole any error that a page throws or that nothing catches, and has no setting to stop
 * it. Its words can quote a request too, so a line with no error is told by where it was printed.
 */
export function redactConsole(): void {
  console.error = console.warn = (...printed: unknown[]) =>
    logError("Outside any call", printed.find((part) => part instanceof Error) ?? new Error());
}
