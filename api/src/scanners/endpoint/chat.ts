import type { Restrictions } from "@fridge/core";
import OpenAI, { APIConnectionError, APIError } from "openai";
import { z } from "zod";
import { Fault } from "../../fault";
import { fetchOutbound } from "../../outbound";
import type { PayForCall } from "../../paid-calls";
import type { Settings } from "../../settings";
import { malformedReply } from "../scanner";
import { concede, PREFERRED_OPTIONS, type Options } from "./options";
import { messagesFor } from "./prompt";

export type Endpoint = NonNullable<Settings["endpoint"]>;

const textParts = z.array(z.object({ text: z.unknown().optional() }));
const choiceSchema = z.object({
  finish_reason: z.string().nullish(),
  message: z.object({ content: z.union([z.string(), textParts]).nullish(), refusal: z.string().nullish() }),
});
const completionSchema = z.object({ choices: z.tuple([choiceSchema], z.unknown()) });

const refused = () => new Fault(502, "model_refused", "The scanner wouldn't look at that photo. Try another.");

function textOf(completion: unknown): string {
  const choice = completionSchema.safeParse(completion).data?.choices[0];
  if (!choice) throw malformedReply();
  const { content, refusal } = choice.message;
  if (refusal || choice.finish_reason === "content_filter") throw refused();
  return Array.isArray(content)
    ? content.map(({ text }) => (typeof text === "string" ? text : "")).join("")
    : (content ?? "");
}

const notWorking = (code: string, when: string, detail: string) =>
  new Fault(502, code, `The scanner isn't working just now. Try again ${when}.`, { detail });

/** The server's own words are left out: they can quote the request or the key. */
function explain(error: unknown): unknown {
  if (error instanceof SyntaxError) return malformedReply();
  // A connection that breaks partway through the body surfaces as fetch's own TypeError.
  if (error instanceof APIConnectionError || error instanceof TypeError) {
    return notWorking("model_unreachable", "in a moment", "The server at VISION_URL can't be reached.");
  }
  if (!(error instanceof APIError) || !error.status) return error;
  if (error.code === "content_filter") return refused();
  const answered = `The server at VISION_URL answered ${error.status}.`;
  if (error.status === 429) {
    const wait = z.coerce.number().int().min(1).max(3600).catch(10).parse(error.headers?.get("retry-after"));
    return new Fault(503, "model_busy", "The scanner is busy. Try again shortly.", {
      retryAfterSeconds: wait,
      detail: answered,
    });
  }
  if (error.status >= 500) return notWorking("model_failed", "in a moment", answered);
  const suspect =
    error.status === 401 || error.status === 403
      ? "VISION_API_KEY"
      : "VISION_URL and VISION_MODEL, and that the model takes images and has context enough for one";
  return notWorking("model_misconfigured", "later", `${answered} Check ${suspect}.`);
}

/** Asks an OpenAI-style server about a photo and gives the text of its answer. A failed call is not retried. */
export function chatClient({ url, model, key }: Endpoint, payForCall?: PayForCall) {
  // These replace the client's own headers, which describe this machine and carry OPENAI_* variables meant for others.
  const headers = {
    accept: "application/json",
    "content-type": "application/json",
    ...(key && { authorization: `Bearer ${key}` }),
  };
  const client = new OpenAI({
    baseURL: url.replace(/\/chat\/completions\/?$/, ""),
    apiKey: "unused",
    fetch: (address, init) => fetchOutbound(String(address), { ...init, headers }),
    maxRetries: 0,
    logLevel: "off",
  });
  let accepted = PREFERRED_OPTIONS;

  /** Gives up options until the server takes the request, and keeps to what it took. */
  async function complete(
    messages: OpenAI.ChatCompletionMessageParam[],
    options: Options,
    signal?: AbortSignal,
  ): Promise<unknown> {
    await payForCall?.();
    try {
      const completion = await client.chat.completions.create({ model, messages, ...options }, { signal });
      accepted = options;
      return completion;
    } catch (error) {
      const fewer = concede(options, error);
      if (!fewer) throw error;
      return complete(messages, fewer, signal);
    }
  }

  return async (photo: Buffer, restrictions: Restrictions, signal?: AbortSignal): Promise<string> => {
    const completion = await complete(messagesFor(photo, restrictions), accepted, signal).catch((error: unknown) => {
      throw explain(error);
    });
    return textOf(completion);
  };
}
