import { normalizeIP } from "@fastify/rate-limit";
import { DISLIKE_LIMIT } from "@fridge/core";
import type { FastifyInstance } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";
import uniq from "lodash/uniq";
import { z } from "zod";
import { allergyChoice, dietChoice, dislikeList } from "../choices";
import { Fault } from "../fault";
import { checkPhoto, decodePhoto, MEGABYTE, shrinkPhoto, UPLOAD_LIMITS } from "../photo";
import type { Scanner } from "../scanners";
import { fairQueue } from "./fair-queue";
import { whileWanted } from "./while-wanted";

const NEEDS_IMAGE = 'Send the photo as base64 text in "image".';

function namesIn(field: string, most = 20) {
  const message = `Send "${field}" as a short list of names.`;
  return z.array(z.string(message), message).max(most, message);
}

const body = z.object(
  {
    image: z.string(NEEDS_IMAGE).min(1, NEEDS_IMAGE),
    diets: namesIn("diets")
      .pipe(z.array(dietChoice))
      .transform(diets => uniq(diets))
      .default([]),
    intolerances: namesIn("intolerances")
      .pipe(z.array(allergyChoice))
      .transform(allergies => uniq(allergies))
      .default([]),
    excludeIngredients: namesIn("excludeIngredients", DISLIKE_LIMIT).pipe(dislikeList).default([]),
  },
  NEEDS_IMAGE,
);

// Base64 adds a third, and line breaks a little more.
const bodyLimit = UPLOAD_LIMITS.megabytes * MEGABYTE * 1.5;

export function addScanRoute(app: FastifyInstance, scanner: Scanner, timeoutMs: number) {
  const deadline = { ms: timeoutMs, fault: new Fault(504, "scan_timeout", "The scan took too long. Try again.") };
  const enqueue = fairQueue({ slots: scanner.slots, deadlineMs: timeoutMs });
  app
    .withTypeProvider<ZodTypeProvider>()
    .post("/scan", { schema: { body }, bodyLimit, config: { rateLimit: {} } }, (request, reply) =>
      whileWanted(reply, deadline, async signal => {
        const { image, diets, intolerances: allergies, excludeIngredients: dislikes } = request.body;
        const photo = await checkPhoto(decodePhoto(image));
        scanner.assertReady();
        // Pixels are decoded only for a scan whose turn has come.
        const scan = async () => scanner.scan(await shrinkPhoto(photo, signal), { diets, allergies, dislikes }, signal);
        return enqueue(normalizeIP(request.ip), scan, signal);
      }),
    );
}
