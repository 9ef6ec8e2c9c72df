import { normalizeIP } from "@fastify/rate-limit";
import type { FastifyInstance } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";
import { z } from "zod";
import { dietChoice } from "../choices";
import { Fault } from "../fault";
import { checkPhoto, decodePhoto, MEGABYTE, shrinkPhoto, UPLOAD_LIMITS } from "../photo";
import type { Scanner } from "../scanners";
import { fairQueue } from "./fair-queue";
import { whileWanted } from "./while-wanted";

const NEEDS_IMAGE = 'Send the photo as base64 text in "image".';
const NEEDS_DIETS = 'Send "diets" as a short list of names.';

const body = z.object(
  {
    image: z.string(NEEDS_IMAGE).min(1, NEEDS_IMAGE),
    diets: z
      .array(z.string(NEEDS_DIETS), NEEDS_DIETS)
      .max(20, NEEDS_DIETS)
      .pipe(z.array(dietChoice))
      .transform(diets => [...new Set(diets)])
      .default([]),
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
        const { image, diets } = request.body;
        const photo = await checkPhoto(decodePhoto(image));
        scanner.assertReady();
        // Pixels are decoded only for a scan whose turn has come.
        const scan = async () => scanner.scan(await shrinkPhoto(photo, signal), diets, signal);
        return enqueue(normalizeIP(request.ip), scan, signal);
      }),
    );
}
