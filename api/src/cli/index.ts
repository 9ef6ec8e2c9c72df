import { ALLERGIES, DIETS, type Allergy, type Diet } from "@fridge/core";
import { InvalidArgumentError, program } from "commander";
import type { z } from "zod";
import manifest from "../../../package.json";
import { allergyChoice, dietChoice, dislikeList } from "../choices";
import { wordsForOperator } from "../fault";
import { readSettings } from "../settings";

/** Reads an option that takes a comma list, and may be repeated. */
const adding =
  <Name extends string>(schema: z.ZodType<Name[]>) =>
  (list: string, earlier: Name[] = []): Name[] => {
    const { data, error } = schema.safeParse([...earlier, ...list.split(",")]);
    if (!data) throw new InvalidArgumentError(error.issues[0]?.message ?? error.message);
    return [...new Set(data)];
  };

interface ScanOptions {
  diet?: Diet[];
  allergy?: Allergy[];
  dislike?: string[];
  json?: true;
}

program.name(manifest.name).description(manifest.description).version(manifest.version);

program
  .command("serve")
  .description("run the app and the API on PORT (3000 unless set)")
  .action(async () => {
    const [{ serve }, { ensureWebBuild }] = await Promise.all([import("../serve"), import("./web-build")]);
    const settings = readSettings(process.env);
    await serve({ ...settings, webDir: await ensureWebBuild(settings.webDir) });
  });

program
  .command("scan")
  .description("score an open fridge")
  .argument("<photos...>", "JPEG, PNG or WebP files: the shelves, then perhaps the door, a drawer or the freezer")
  .option(
    "--diet <diet>",
    `keep the advice to a diet; may be repeated (${DIETS.join(", ")})`,
    adding(dietChoice.array()),
  )
  .option(
    "--allergy <allergen>",
    `never advise an allergen; may be repeated (${ALLERGIES.join(", ")})`,
    adding(allergyChoice.array()),
  )
  .option("--dislike <food>", "never advise a food; may be repeated", adding(dislikeList))
  .option("--json", "print the reply of POST /scan")
  .action(
    async (
      paths: string[],
      { diet: diets = [], allergy: allergies = [], dislike: dislikes = [], json }: ScanOptions,
    ) => {
      const { describeScan, scanFiles } = await import("./scan");
      const reply = await scanFiles(paths, { diets, allergies, dislikes }, readSettings(process.env));
      console.log(json ? JSON.stringify(reply, null, 2) : describeScan(reply));
    },
  );

await program.parseAsync().catch((error: Error) => program.error(`error: ${wordsForOperator(error)}`));
