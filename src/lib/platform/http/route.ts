import type { NextRequest, NextResponse } from "next/server";
import type { Call, InputOf, OutputOf } from "@/lib/contracts/call";
import { PROGRESS_TYPE } from "@/lib/contracts/progress";
import { admit, type Admitted } from "./admit";
import { answer, answerFailure, type Download } from "./answer";
import { readInput } from "./input";
import { withProgress } from "./progress";

type Handler = (request: NextRequest, context: { params: Promise<object> }) => Promise<Response>;
type Served<Of extends Call> = OutputOf<Of> extends File ? Download : OutputOf<Of>;

/** Serves a call with one service: session, origin, input, output and errors are all handled here. */
export function route<Of extends Call, Result extends Served<Of>>(
  call: Of,
  service: (who: Admitted[Of["access"]], input: InputOf<Of>) => Result | Promise<Result>,
  addHeaders?: (response: NextResponse, result: Result) => void,
): Handler {
  const handle: Handler = async (request, context) => {
    try {
      const who = (await admit(call.access, request)) as Admitted[Of["access"]];
      const result = await service(who, await readInput(call, request, await context.params));
      const response = answer(call, result);
      addHeaders?.(response, result);
      return response;
    } catch (error) {
      return answerFailure(call, error);
    }
  };
  // A stream's headers are sent before the work starts, and its lines can't carry a file.
  const canStream = !addHeaders && call.output.type !== "file";
  return async (request, context) =>
    canStream && request.headers.get("accept") === PROGRESS_TYPE
      ? withProgress(() => handle(request, context))
      : handle(request, context);
}
