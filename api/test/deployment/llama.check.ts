// The endpoint scanner against a real llama-server. It tests the protocol, so the smallest vision model will do.
import { scanReplySchema } from "@fridge/core";
import { expect, test } from "vitest";
import { forThisTest } from "../support/for-this-test";
import { FRIDGE } from "../support/photos";
import { sendJson, startApi, startMock } from "../support/servers";

const { VISION_URL, VISION_MODEL = "local", VISION_API_KEY } = process.env;
if (!VISION_URL) throw new Error("Set VISION_URL to a running llama-server, such as http://localhost:8080/v1.");

/** The backend, with a relay that notes what passes between it and the server. A CPU may take minutes over a photo. */
async function backendWith(key = VISION_API_KEY) {
  const exchanges = [];
  const relay = await forThisTest(
    startMock(async ({ headers: { authorization = "" }, body }, response) => {
      const request = { method: "POST", headers: { authorization }, body: JSON.stringify(body) };
      const reply = await fetch(`${VISION_URL}/chat/completions`, request);
      const answer = await reply.json();
      exchanges.push({ asked: body, status: reply.status, answer });
      sendJson(response, reply.status, answer);
    }),
  );
  const env = { VISION_URL: relay.url, VISION_MODEL, VISION_API_KEY: key };
  return { api: await forThisTest(startApi(env, { scanMs: 300_000 })), exchanges };
}

test("it takes the first request as it is, photo and all, and keeps to the schema", async () => {
  const { api, exchanges } = await backendWith();
  const { status, body } = await api.scan(FRIDGE, ["vegan"]);

  expect(exchanges.map(({ status }) => status)).toEqual([200]);
  const [{ asked, answer }] = exchanges;
  const [{ finish_reason, message }] = answer.choices;
  console.log(answer.usage, body);
  expect(finish_reason).toBe("stop");
  expect(Object.keys(JSON.parse(message.content))).toEqual(asked.response_format.json_schema.schema.required);
  expect(status).toBe(200);
  expect(scanReplySchema.parse(body).scanner).toBe("endpoint");
});

test.runIf(VISION_API_KEY)("a wrong key is named in the log, and not to the cook", async () => {
  const { api } = await backendWith("wrong");
  const { body } = await api.scan(FRIDGE);
  expect(body.error).toMatchObject({ code: "model_misconfigured", message: expect.not.stringContaining("KEY") });
  expect(api.logs.join()).toContain("VISION_API_KEY");
});
