import { once } from "node:events";
import { createServer } from "node:http";
import { test } from "./fixtures";

export const providerRecipe = (id, title, names, sourceUrl = "https://example.com/tofu") => ({
  id,
  title,
  readyInMinutes: 20,
  dishTypes: ["main course"],
  vegan: true,
  glutenFree: true,
  sourceName: "Example Blog",
  sourceUrl,
  extendedIngredients: names.map(name => ({ name, original: `1 cup ${name}`, amount: 1, unit: "cup" })),
  analyzedInstructions: [{ steps: [{ number: 1, step: "Cook everything together." }] }],
});

const replying = (status, body) => response =>
  response.writeHead(status, { "content-type": "application/json", connection: "close" }).end(JSON.stringify(body));

export const answering = results => replying(200, { results });
export const refusing = status => replying(status, { status: "failure", code: status });

/** The real backend with a recipe provider, whose `answer` each test sets. */
export const withProvider = test.extend({
  provider: [
    async ({}, provide) => {
      const provider = { answer: answering([]), url: "" };
      const server = createServer((_request, response) => provider.answer(response));
      await once(server.listen(0, "127.0.0.1"), "listening");
      provider.url = `http://127.0.0.1:${server.address().port}`;
      await provide(provider);
      server.close();
    },
    { scope: "worker" },
  ],
  backendEnv: [
    ({ provider }, provide) =>
      provide({ SCAN_STAND_IN: "fixed", SPOONACULAR_URL: provider.url, SPOONACULAR_API_KEY: "test-key" }),
    { scope: "worker" },
  ],
});
