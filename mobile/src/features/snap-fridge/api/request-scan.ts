import {
  faultSchema,
  MALFORMED_REPLY,
  SCAN_LIMITS,
  scanReplySchema,
  type Restrictions,
  type ScanReply,
} from "@fridge/core";
import { backend } from "@/shared/api";
import { HAS_BACKEND } from "@/shared/config";

type Cause = "timeout" | "unreachable" | "noAddress" | "malformed" | "down" | "busy" | "setUp";
export type ScanFailure = { cause: Cause } | { cause: "server"; message: string };
type Answer = { reply: ScanReply } | { failure: ScanFailure };

/** What only the server's operator can put right. A cook is spared the details. */
const OPERATOR_FAULTS = ["model_misconfigured", "model_unavailable", "not_found"];

/** Something answered, so the user's connection is not to blame. Without a fault's body, it was a gateway. */
function failureOf(status: number, body: unknown): ScanFailure {
  const fault = faultSchema.safeParse(body).data?.error;
  if (status === 200 || fault?.code === MALFORMED_REPLY) return { cause: "malformed" };
  if (fault)
    return OPERATOR_FAULTS.includes(fault.code) ? { cause: "setUp" } : { cause: "server", message: fault.message };
  if (status === 429) return { cause: "busy" };
  return { cause: status >= 500 || status === 408 ? "down" : "setUp" };
}

async function ask(image: string, restrictions: Restrictions, signal: AbortSignal): Promise<Answer> {
  try {
    const { diets, allergies: intolerances, dislikes: excludeIngredients } = restrictions;
    const body = { image, diets, intolerances, excludeIngredients };
    const { status, data } = await backend.post("/scan", body, { signal, validateStatus: null });
    const reply = scanReplySchema.safeParse(data).data;
    return status === 200 && reply ? { reply } : { failure: failureOf(status, data) };
  } catch {
    if (signal.aborted) return { failure: { cause: "timeout" } };
    return { failure: { cause: HAS_BACKEND ? "unreachable" : "noAddress" } };
  }
}

/** A malformed reply is asked for once more, inside the same time limit. At that limit `request` is aborted. */
export async function requestScan(
  image: string,
  restrictions: Restrictions,
  request: AbortController,
): Promise<Answer> {
  const limit = setTimeout(() => request.abort(), SCAN_LIMITS.timeoutMs);
  let answer = await ask(image, restrictions, request.signal);
  if ("failure" in answer && answer.failure.cause === "malformed")
    answer = await ask(image, restrictions, request.signal);
  clearTimeout(limit);
  return answer;
}
