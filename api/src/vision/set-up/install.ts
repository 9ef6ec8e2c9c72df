import { once } from "node:events";
import { join } from "node:path";
import { MODEL } from "../model";
import { startProcess } from "../start-process";
import { buildOnce } from "./cache";
import { download } from "./download";
import { LastingFailure } from "./lasting-failure";

export interface InstallOptions {
  cacheDir: string;
  hubUrl?: string | undefined;
  onProgress?: ((progress: { stage: "downloading" | "preparing"; fraction: number }) => void) | undefined;
  signal?: AbortSignal | undefined;
}

/** A little more than the converted model takes. */
const CONVERTED_BYTES = 400e6;

/** The runtime is not built for every system: not for Intel Macs or Alpine, for two. */
async function assertRuntimeLoads() {
  await import("../runtime").catch((cause: Error) => {
    throw new LastingFailure(
      `The embedded scanner can't run on this computer (${process.platform} ${process.arch}), because ONNX Runtime ` +
        `does not load here. Set VISION_URL to use a model server instead. (${cause.message.split("\n")[0]})`,
      { cause },
    );
  });
}

/** The path of the ready-to-run model, which is downloaded and converted if the cache lacks it. */
export async function installModel({ cacheDir, hubUrl, onProgress, signal }: InstallOptions): Promise<string> {
  async function build(scratch: string, downloads: string): Promise<string> {
    const header = join(downloads, "header");
    const weights = join(downloads, "weights");
    const converted = join(scratch, "converted");
    await download(MODEL.imageHalf, weights, {
      hubUrl,
      signal,
      spareBytes: CONVERTED_BYTES,
      onProgress: fraction => onProgress?.({ stage: "downloading", fraction }),
    });
    await download(MODEL.header, header, { hubUrl, signal });

    const converter = startProcess(
      new URL("convert-process.ts", import.meta.url),
      [header, weights, converted],
      signal,
    );
    converter.on("message", (fraction: number) => onProgress?.({ stage: "preparing", fraction }));
    const [code, killedBy] = await once(converter, "exit");
    if (code !== 0) throw new Error(`Could not prepare the model in ${cacheDir} (exit ${code ?? killedBy}).`);
    onProgress?.({ stage: "preparing", fraction: 1 });
    return converted;
  }

  await assertRuntimeLoads();
  const path = join(cacheDir, MODEL.cacheName);
  await buildOnce(path, build, signal);
  return path;
}
