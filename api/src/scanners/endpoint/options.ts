import omit from "lodash/omit";
import isEqual from "lodash/isEqual";
import { APIError, type OpenAI } from "openai";
import { ANSWER_FORMAT } from "./prompt";

export type Options = Omit<OpenAI.ChatCompletionCreateParamsNonStreaming, "model" | "messages">;

// A full answer takes about 1,000 tokens; the rest is room for models that cannot be kept from reasoning first.
const MAX_TOKENS = 4096;

/** Ollama knows the limit only by this older name, and unless told otherwise it thinks first, at temperature 1. */
export const PREFERRED_OPTIONS: Options = {
  response_format: ANSWER_FORMAT,
  max_tokens: MAX_TOKENS,
  temperature: 0.4,
  reasoning_effort: "none",
};

type Concession = (options: Options) => Options;
const without =
  (...names: (keyof Options)[]): Concession =>
  options =>
    omit(options, names);
const withNewLimitName: Concession = ({ max_tokens, ...rest }) =>
  max_tokens ? { ...rest, max_completion_tokens: max_tokens } : rest;

const FORMAT = /response_format|json_schema|grammar/i;

/** What a refusal may say, and what to give up for it. The last two are for a refusal that names nothing. */
const CONCESSIONS: [RegExp, Concession][] = [
  // vLLM wants the whole limit to fit beside the prompt. With none, it allows whatever does fit.
  [/context (length|size|window)|max_model_len|too large/i, without("max_tokens", "max_completion_tokens")],
  [/max_completion_tokens/, withNewLimitName],
  [/reasoning|think/i, without("reasoning_effort")],
  [/temperature/i, without("temperature")],
  [FORMAT, without("response_format")],
  [/^/, without("reasoning_effort", "temperature")],
  [/^/, without("response_format")],
];

/** The options to ask with after this error, or undefined if no change to them could help. */
export function concede(options: Options, error: unknown): Options | undefined {
  if (!(error instanceof APIError) || error.code === "content_filter") return undefined;
  // A few servers call a schema that they cannot use their own error.
  if (error.status !== 400 && error.status !== 422 && !FORMAT.test(error.message)) return undefined;
  return CONCESSIONS.filter(([complaint]) => complaint.test(error.message))
    .map(([, concession]) => concession(options))
    .find(next => !isEqual(next, options));
}
