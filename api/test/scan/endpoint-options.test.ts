import { expect, test } from "vitest";
import { answerWell, protocolError, startChatMock } from "../support/chat-mock";
import { forThisTest } from "../support/for-this-test";
import { TINY } from "../support/photos";
import { sendJson, startApi } from "../support/servers";

/** A server that refuses a request for the first of its fields that it has a complaint about. */
async function scanTwice(complaints: Record<string, string>, status = 400) {
  const model = await forThisTest(
    startChatMock((call, response) => {
      const field = Object.keys(complaints).find(name => name in call.body);
      return field ? sendJson(response, status, protocolError(complaints[field])) : answerWell(call, response);
    }),
  );
  const api = await forThisTest(startApi(model.env));
  const statuses = [(await api.scan(TINY)).status, (await api.scan(TINY)).status];
  return { statuses, sent: model.calls.map(({ body: { model, messages, ...options } }) => options) };
}

test("the first request has what Ollama reads: max_tokens, a low temperature and no thinking", async () => {
  const { sent } = await scanTwice({});
  expect(sent[0]).toMatchObject({ max_tokens: 4096, temperature: 0.4, reasoning_effort: "none" });
});

const TOO_LONG =
  "'max_tokens' or 'max_completion_tokens' is too large: 4096. This model's maximum context length is 4096 tokens";

test.each([
  [
    "vLLM with a short context",
    { max_tokens: TOO_LONG, max_completion_tokens: TOO_LONG },
    400,
    "reasoning_effort response_format temperature",
  ],
  [
    "vLLM with a limit over its whole context",
    { max_tokens: "max_tokens=4096 cannot be greater than max_model_len=2048." },
    400,
    "reasoning_effort response_format temperature",
  ],
  [
    "a server that can't turn reasoning off",
    { reasoning_effort: "reasoning_effort: Input should be 'low', 'medium' or 'high'" },
    400,
    "max_tokens response_format temperature",
  ],
  [
    "a hosted reasoning model",
    { max_tokens: "Use 'max_completion_tokens' instead.", temperature: "'temperature' does not support 0.4" },
    400,
    "max_completion_tokens reasoning_effort response_format",
  ],
  ...[400, 422, 500].map(status => [
    `a server that rejects schemas with a ${status}`,
    { response_format: "response_format is not supported" },
    status,
    "max_tokens reasoning_effort temperature",
  ]),
  ["a server that won't say what it dislikes", { reasoning_effort: "Bad request" }, 400, "max_tokens response_format"],
  ["one that dislikes schemas and won't say so", { response_format: "Bad request" }, 400, "max_tokens"],
])("%s is asked again, and in that way from then on", async (_server, complaints, status, kept) => {
  const { statuses, sent } = await scanTwice(complaints, status);
  expect(statuses).toEqual([200, 200]);
  expect(Object.keys(sent.at(-1)).sort().join(" ")).toBe(kept);
  expect(sent.at(-2)).toEqual(sent.at(-1));
});

test("nothing is learnt from a request that fails either way", async () => {
  const { statuses, sent } = await scanTwice({ messages: "This model takes no images" });
  expect(statuses).toEqual([502, 502]);
  expect(sent.map(options => "response_format" in options)).toEqual([true, true, false, true, true, false]);
});
