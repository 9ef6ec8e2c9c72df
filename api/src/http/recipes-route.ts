import type { FastifyInstance } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";
import { providerFault, recipeQuerySchema, type RecipeSearch } from "../recipes";
import { whileWanted } from "./while-wanted";

export function addRecipesRoute(app: FastifyInstance, search: RecipeSearch, timeoutMs: number) {
  const fault = providerFault("provider_timeout", "Spoonacular took too long to answer.");
  app.withTypeProvider<ZodTypeProvider>().get(
    "/recipes",
    // A HEAD would spend the provider's quota and deliver nothing.
    { schema: { querystring: recipeQuerySchema }, exposeHeadRoute: false, config: { rateLimit: {} } },
    (request, reply) =>
      whileWanted(reply, { ms: timeoutMs, fault }, async signal => ({ results: await search(request.query, signal) })),
  );
}
