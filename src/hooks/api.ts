import axios, { type AxiosRequestConfig, type AxiosResponse, isAxiosError } from "axios";
import type { Call, InputOf, OutputOf } from "@/lib/contracts/call";
import { acknowledgement } from "@/lib/contracts/fields";
import { type Outcome, type Progress, PROGRESS_TYPE, type ProgressLine } from "@/lib/contracts/progress";
import { toWire } from "@/lib/contracts/wire";

const http = axios.create({ baseURL: "/api", timeout: 120_000 });

export class ApiError extends Error {
  override readonly name = "ApiError";

  constructor(
    message: string,
    /** Zero when no answer came. */
    readonly status: number,
    /** What the server sent, if it was one of our errors. */
    readonly body?: { message: string } & Record<string, unknown>,
  ) {
    super(message);
  }

  /** The server was out of reach, busy or at fault, so asking again may work. */
  get isPassing(): boolean {
    return this.status === 0 || this.status === 429 || this.status >= 500;
  }
}

type Reply = Pick<AxiosResponse<unknown>, "status" | "statusText" | "data">;

async function failureOf({ status, statusText, data }: Reply): Promise<ApiError> {
  const sent: unknown =
    data instanceof Blob && data.type.includes("json") ? JSON.parse(await data.text()) : data;
  const body = acknowledgement.loose().safeParse(sent).data;
  const unexplained =
    status === 401
      ? "Unauthorized - token may be invalid or expired"
      : `API request failed: ${status} ${statusText}`;
  return new ApiError(body?.message ?? unexplained, status, body);
}

export async function send<Data>(config: AxiosRequestConfig): Promise<AxiosResponse<Data>> {
  try {
    return await http.request<Data>(config);
  } catch (error) {
    if (!isAxiosError(error)) throw error;
    if (error.response) throw await failureOf(error.response);
    throw new ApiError("Pencewick can't be reached. Check your connection and try again.", 0);
  }
}

export function configOf<Of extends Call>(call: Of, input: InputOf<Of>): AxiosRequestConfig {
  const encoded = call.input.safeEncode(input);
  if (!encoded.success) {
    const message = encoded.error.issues[0]?.message ?? encoded.error.message;
    throw new ApiError(message, 400, { message });
  }
  const { url, body } = toWire(call, encoded.data as object);
  return { method: call.method, url, data: body };
}

function outputOf<Of extends Call>(call: Of, { data, status }: Reply): OutputOf<Of> {
  const answer = call.output.safeParse(data);
  if (answer.success) return answer.data as OutputOf<Of>;
  throw new ApiError(`Invalid response: ${answer.error.issues[0]?.message}`, status);
}

export async function request<Of extends Call>(
  call: Of,
  input: InputOf<Of>,
  config?: AxiosRequestConfig,
): Promise<OutputOf<Of>> {
  return outputOf(call, await send({ ...configOf(call, input), ...config }));
}

function lastWholeLine(text: string): Partial<ProgressLine> {
  return JSON.parse(text.split("\n").at(-2) ?? "{}") as Partial<ProgressLine>;
}

/** For long work, which says how far it has got in its own response. */
export async function requestWithProgress<Of extends Call>(
  call: Of,
  input: InputOf<Of>,
  onProgress: (progress: Progress) => void,
  signal?: AbortSignal,
): Promise<OutputOf<Of>> {
  onProgress({ label: "Sending", done: 0 });
  const { data } = await send<string>({
    ...configOf(call, input),
    signal,
    headers: { accept: PROGRESS_TYPE },
    responseType: "text",
    onUploadProgress: ({ progress = 0 }) => onProgress({ label: "Sending", done: progress }),
    onDownloadProgress({ event }) {
      const line = lastWholeLine((event as ProgressEvent<XMLHttpRequest>).target?.responseText ?? "");
      if ("progress" in line && line.progress) onProgress(line.progress);
    },
  });
  const { status, body } = lastWholeLine(data) as Outcome;
  const reply = { status, statusText: "", data: body };
  if (status >= 400) throw await failureOf(reply);
  return outputOf(call, reply);
}
