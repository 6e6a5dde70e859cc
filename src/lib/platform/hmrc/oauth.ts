import { createHash } from "node:crypto";
import axios from "axios";
import { z } from "zod";
import { Refusal } from "@/lib/domain/refusal";
import { newToken } from "../auth/tokens";
import { bodyOf, connectionEnded } from "./refusals";
import { type HmrcConfiguration, send } from "./transport";

export interface HmrcTokens {
  accessToken: string;
  refreshToken: string;
}

/** Kept for the signed-in user, out of scripts' reach, until HMRC sends their browser back. */
export interface PendingGrant {
  state: string;
  codeVerifier: string;
  redirectUri: string;
}

const tokensAnswer = z
  .object({ access_token: z.string().min(1), refresh_token: z.string().min(1) })
  .transform((tokens) => ({ accessToken: tokens.access_token, refreshToken: tokens.refresh_token }));

export function beginGrant(
  hmrc: HmrcConfiguration,
  redirectUri: string,
): { url: string; pending: PendingGrant } {
  const pending = { state: newToken(), codeVerifier: newToken(), redirectUri };
  const params = new URLSearchParams({
    response_type: "code",
    client_id: hmrc.clientId,
    scope: "read:vat write:vat",
    state: pending.state,
    redirect_uri: redirectUri,
    code_challenge: createHash("sha256").update(pending.codeVerifier).digest("base64url"),
    code_challenge_method: "S256",
  });
  return { url: axios.getUri({ baseURL: hmrc.signInUrl, url: "/oauth/authorize", params }), pending };
}

export async function completeGrant(
  hmrc: HmrcConfiguration,
  pending: PendingGrant,
  callback: URLSearchParams,
): Promise<HmrcTokens> {
  if (callback.get("state") !== pending.state) {
    throw new Refusal("That HMRC sign-in was not started here. Connect to HMRC again.", "forbidden");
  }
  const code = callback.get("code");
  if (!code) throw new Refusal("Permission was not given at HMRC, so nothing was connected.");
  return requestTokens(hmrc, {
    grant_type: "authorization_code",
    code,
    redirect_uri: pending.redirectUri,
    code_verifier: pending.codeVerifier,
  });
}

export function refreshTokens(hmrc: HmrcConfiguration, tokens: HmrcTokens): Promise<HmrcTokens> {
  return requestTokens(hmrc, { grant_type: "refresh_token", refresh_token: tokens.refreshToken });
}

async function requestTokens(hmrc: HmrcConfiguration, grant: Record<string, string>): Promise<HmrcTokens> {
  const data = new URLSearchParams({ ...grant, client_id: hmrc.clientId, client_secret: hmrc.clientSecret });
  const answer = await send(hmrc, { method: "POST", url: "/oauth/token", data });
  if (answer.status === 400) throw connectionEnded();
  if (answer.status === 401) {
    throw new Refusal("HMRC does not accept this installation's client ID and secret.", "unavailable");
  }
  return bodyOf(answer, tokensAnswer);
}
