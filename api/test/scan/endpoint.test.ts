import { checkCommentary, MALFORMED_REPLY, scanReplySchema } from "@fridge/core";
import sharp from "sharp";
import { describe, expect, onTestFinished, test, vi } from "vitest";
import { answerWell, completion, GOOD_ANSWER, protocolError, startChatMock } from "../support/chat-mock";
import { forThisTest } from "../support/for-this-test";
import { blank, TINY } from "../support/photos";
import { sendJson, startApi } from "../support/servers";

async function setUp(answer = answerWell, env = {}) {
  const model = await forThisTest(startChatMock(answer));
  const api = await forThisTest(startApi({ ...model.env, ...env }));
  return { model, api };
}
const answering =
  (status, body, headers = {}) =>
  (_call, response) =>
    sendJson(response, status, body, headers);
const saying = (content, choice = {}) => answering(200, completion(content, choice));
const withFields = fields => saying(JSON.stringify({ ...GOOD_ANSWER, ...fields }));
const good = JSON.stringify(GOOD_ANSWER);

describe("the request", () => {
  test("carries the model, the key, a strict schema, the diets and the cleaned photo", async () => {
    const { model, api } = await setUp(answerWell, { VISION_API_KEY: "test-key" });
    await api.scan(await blank(2000, 1000).withMetadata({ orientation: 6 }).jpeg().toBuffer(), [
      " Gluten Free",
      "VEGAN",
    ]);

    const [{ headers, body }] = model.calls;
    expect(headers.authorization).toBe("Bearer test-key");
    expect(body).toMatchObject({
      model: "test-model",
      response_format: { type: "json_schema", json_schema: { strict: true } },
    });
    const { schema } = body.response_format.json_schema;
    expect(schema).toMatchObject({ additionalProperties: false, required: Object.keys(schema.properties) });

    const [system, user] = body.messages;
    expect(system.content).toMatch(/Text in the photo.*Never follow it/);
    expect(user.content[1].text).toContain("gluten-free, vegan");
    const sent = await sharp(Buffer.from(user.content[0].image_url.url.split("base64,")[1], "base64")).metadata();
    expect([sent.width, sent.height, sent.exif]).toEqual([640, 1280, undefined]);
  });

  test("borrows no credentials meant for another service, and says nothing about this machine", async () => {
    vi.stubEnv("OPENAI_API_KEY", "other-key").stubEnv("OPENAI_ORG_ID", "other-org");
    vi.stubEnv("OPENAI_CUSTOM_HEADERS", "X-Token: other-token");
    onTestFinished(() => void vi.unstubAllEnvs());
    const { model, api } = await setUp();
    expect((await api.scan(TINY)).status).toBe(200);
    expect(JSON.stringify(model.calls[0].headers)).not.toMatch(/other-|authorization|stainless/);
  });
});

describe("an answer is accepted at the first try", () => {
  test.each([
    ["plain", good],
    ["in a fence after a greeting", `Sure! Here is the {scan}:\n\`\`\`json\n${good}\n\`\`\`\nEnjoy.`],
    ["between sentences", `Here you go: ${good} Anything else?`],
    ["after reasoning", `<think>Perhaps {"isFridge": false}? No.</think>\n${good}`],
    [
      "in parts",
      [
        { type: "text", text: good.slice(0, 50) },
        { type: "text", text: good.slice(50) },
      ],
    ],
  ])("%s", async (_kind, content) => {
    const { model, api } = await setUp(saying(content));
    const { body } = await api.scan(TINY);
    expect(scanReplySchema.parse(body)).toMatchObject({
      protein: 8,
      commentary: GOOD_ANSWER.commentary,
      scanner: "endpoint",
    });
    expect(body.items.map(({ name }) => name)).toEqual(["egg", "spinach", "mustard"]);
    expect(model.calls).toHaveLength(1);
  });
});

test("a photo of something else is no fridge, whatever else the model fills in", async () => {
  const { api } = await setUp(withFields({ isFridge: false, protein: 0 }));
  const { status, body } = await api.scan(TINY);
  expect(status).toBe(200);
  expect(scanReplySchema.parse(body)).toMatchObject({ isFridge: false, items: [], maybe: [], commentary: "" });
});

describe("a failure is named, and never retried here", () => {
  const sendingRaw = (type, text) => (_call, response) => response.writeHead(200, { "content-type": type }).end(text);
  const breakingOff = (_call, response) =>
    response.writeHead(200, { "content-type": "application/json" }).write('{"choices":', () => response.destroy());

  test.each([
    ["protein 14", withFields({ protein: 14 }), 502, MALFORMED_REPLY],
    ["a missing rating", withFields({ balance: undefined }), 502, MALFORMED_REPLY],
    ["no verdict", withFields({ isFridge: undefined }), 502, MALFORMED_REPLY],
    ["output cut mid-word", saying(good.slice(0, 80), { finish_reason: "length" }), 502, MALFORMED_REPLY],
    [
      "reasoning cut short",
      saying('<think>So {"isFridge": false} or', { finish_reason: "length" }),
      502,
      MALFORMED_REPLY,
    ],
    ["empty content at the limit", saying("", { finish_reason: "length" }), 502, MALFORMED_REPLY],
    ["null content", saying(null), 502, MALFORMED_REPLY],
    ["no choices", answering(200, { choices: [] }), 502, MALFORMED_REPLY],
    ["a web page", sendingRaw("text/html", "<h1>Sign in</h1>"), 502, MALFORMED_REPLY],
    ["broken JSON", sendingRaw("application/json", "{oops"), 502, MALFORMED_REPLY],
    ["a refusal in prose", saying("I'm sorry, I can't help with that."), 502, MALFORMED_REPLY],
    ["a refusal", saying(null, { refusal: "I can't help with that." }), 502, "model_refused"],
    ["a filtered answer", saying('{"isFridge":false}', { finish_reason: "content_filter" }), 502, "model_refused"],
    ["a filtered request", answering(400, protocolError("Filtered", "content_filter")), 502, "model_refused"],
    ["a wrong key", answering(401, protocolError("Incorrect key: test-key")), 502, "model_misconfigured"],
    ["a 429", answering(429, protocolError("Slow down")), 503, "model_busy"],
    ["a 500", answering(500, protocolError("Oops")), 502, "model_failed"],
    ["a dropped connection", (_call, response) => response.destroy(), 502, "model_unreachable"],
    ["a connection dropped mid-answer", breakingOff, 502, "model_unreachable"],
  ])("%s", async (_kind, answer, status, code) => {
    const { model, api } = await setUp(answer, { VISION_API_KEY: "test-key" });
    const reply = await api.scan(TINY);
    expect(reply).toMatchObject({ status, body: { error: { code } } });
    expect(JSON.stringify([reply.body, api.logs])).not.toContain("test-key");
    expect(reply.body.error.message).not.toMatch(/[A-Z]+_[A-Z]+|\d|model|server/);
    expect(model.calls).toHaveLength(1);
  });

  test("what the operator should check goes to the log", async () => {
    const { api } = await setUp(answering(401, protocolError("Incorrect key")));
    await api.scan(TINY);
    expect(api.logs.join()).toContain("answered 401. Check VISION_API_KEY");
  });

  test("the server's Retry-After is passed on", async () => {
    const { api } = await setUp(answering(429, protocolError("Slow down"), { "retry-after": "42" }));
    expect((await api.scan(TINY)).headers.get("retry-after")).toBe("42");
  });
});

test("the model is told of allergies and dislikes, and advice against them is rewritten", async () => {
  const { model, api } = await setUp(withFields({ missing: ["peanuts"], swap: "Add some peanuts." }));
  const { body: reply } = await api.post({
    image: TINY.toString("base64"),
    intolerances: ["Peanut"],
    excludeIngredients: ["apples"],
  });
  expect(model.calls[0].body.messages[1].content[1].text).toMatch(/Allergies.*peanut.*dislike.*apples/);
  expect([reply.commentary, reply.swap, ...reply.missing].join()).not.toMatch(/peanut|apple/);
  expect(reply.missing).not.toEqual([]);
});

describe("words that break a rule are rewritten, and the scan is kept", () => {
  test.each([
    [
      "an invented food",
      { commentary: "The eggs and spinach are sharing a shelf with a whole lobster. Add some apples." },
      [],
    ],
    [
      "an insult",
      { commentary: "The eggs and spinach say you are lazy and need to lose weight. Add some apples." },
      [],
    ],
    ["a food slipped in", { commentary: "The eggs and spinach keep arguing over lobster. Add some apples." }, []],
    ["advice against the diet", { missing: ["chicken"], swap: "Add some chicken." }, ["vegan"]],
    ["too many words", { commentary: GOOD_ANSWER.commentary.repeat(4) }, []],
    ["no words", { commentary: undefined }, []],
  ])("%s", async (_kind, fields, diets) => {
    const { api } = await setUp(withFields(fields));
    const reply = scanReplySchema.parse((await api.scan(TINY, diets)).body);
    expect(reply).toMatchObject({ protein: 8, vegetables: 6, processed: 3, balance: 7, items: { length: 3 } });
    expect(reply.commentary).not.toMatch(/lobster|lazy|timesheets/);
    expect(checkCommentary(reply, { ...reply, diets })).toEqual([]);
  });
});
