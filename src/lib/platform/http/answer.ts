import { create as contentDisposition } from "content-disposition";
import { NextResponse } from "next/server";
import type { Call } from "@/lib/contracts/call";
import { Refusal, type RefusalKind } from "@/lib/domain/refusal";
import { isDiskFull } from "../database/failure";
import { logError } from "../log";
import { UNCOMPRESSED } from "./compress";
import { jsonOf } from "./json";

const STATUS: Record<RefusalKind, number> = {
  invalid: 400,
  unauthenticated: 401,
  forbidden: 403,
  missing: 404,
  conflict: 409,
  "too-large": 413,
  declined: 422,
  throttled: 429,
  unavailable: 503,
};

const PRIVATE = { "cache-control": "no-store" };
/** Shorter text is sent sooner than it is compressed. */
const SHORT_CHARACTERS = 4000;

/** A `File`, or one that is written while it is sent. */
export type Download = Pick<File, "name" | "type" | "stream">;

export function answer(call: Call, output: unknown): NextResponse {
  if (call.output.type === "file") return answerFile(output as Download);
  const json = jsonOf(call.output, output as Record<string, unknown>);
  const isShort = typeof json === "string" && json.length < SHORT_CHARACTERS;
  const headers = { ...(isShort ? UNCOMPRESSED : PRIVATE), "content-type": "application/json" };
  return new NextResponse(json, { status: call.status, headers });
}

function answerFile(file: Download): NextResponse {
  const headers = {
    ...PRIVATE,
    "content-type": file.type,
    "content-disposition": contentDisposition(file.name),
  };
  return new NextResponse(file.stream(), { headers });
}

export function answerFailure(call: Call, error: unknown): NextResponse {
  if (error instanceof Refusal) {
    return NextResponse.json(
      { ...error.details, message: error.message },
      { status: STATUS[error.kind], headers: PRIVATE },
    );
  }
  logError(`${call.method} ${call.path}`, error);
  if (isDiskFull(error)) {
    const message = "The server's disk is full, so this wasn't saved. Please tell whoever runs this site.";
    return answerFailure(call, new Refusal(message, "unavailable"));
  }
  return NextResponse.json(
    { message: "Something went wrong on our side. Please try again." },
    { status: 500 },
  );
}
