import { DIETS, type Diet } from "@fridge/core";
import { InvalidArgumentError, program } from "commander";
import manifest from "../../../package.json";
import { dietChoice } from "../choices";
import { wordsForOperator } from "../fault";
import { readSettings } from "../settings";

function addDiets(list: string, earlier: Diet[] = []): Diet[] {
  const { data, error } = dietChoice.array().safeParse(list.split(","));
  if (!data) throw new InvalidArgumentError(error.issues[0]?.message ?? error.message);
  return [...new Set([...earlier, ...data])];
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
  .option("--diet <diet>", `keep the advice to a diet; may be repeated (${DIETS.join(", ")})`, addDiets)
  .option("--json", "print the reply of POST /scan")
  .action(async (paths: string[], { diet = [], json }: { diet?: Diet[]; json?: true }) => {
    const { describeScan, scanFiles } = await import("./scan");
    const reply = await scanFiles(paths, diet, readSettings(process.env));
    console.log(json ? JSON.stringify(reply, null, 2) : describeScan(reply));
  });

await program.parseAsync().catch((error: Error) => program.error(`error: ${wordsForOperator(error)}`));
