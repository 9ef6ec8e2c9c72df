import type { AddressInfo, Server } from "node:net";
import { networkInterfaces } from "node:os";
import closeWithGrace from "close-with-grace";
import { buildApp } from "./http/app";
import { modelProgressBar } from "./progress-bar";
import type { Settings } from "./settings";

function addressLines({ address, family, port }: AddressInfo): string[] {
  if (address !== "0.0.0.0" && address !== "::") {
    return [`Address: http://${family === "IPv6" ? `[${address}]` : address}:${port}`];
  }
  const lan = Object.values(networkInterfaces())
    .flatMap(entries => entries ?? [])
    .filter(entry => entry.family === "IPv4" && !entry.internal);
  return [`Local:   http://localhost:${port}`, ...lan.map(entry => `Wi-Fi:   http://${entry.address}:${port}`)];
}

function describeSources({ standIn, endpoint, spoonacular }: Settings): string[] {
  const model = endpoint ? `${endpoint.model} at ${new URL(endpoint.url).host}` : "the embedded model";
  return [
    `Scanner: ${standIn ? `the stand-in (${standIn}), which gives sample results only` : model}`,
    `Recipes: ${spoonacular ? "Spoonacular and the house cookbook" : "the house cookbook"}`,
  ];
}

/** npm hands a signal only to the shell that it started, which dies and would leave the server holding its port. */
function stopWithNpm(server: Server, stop: () => void) {
  if (!["start", "npx"].includes(process.env.npm_lifecycle_event ?? "")) return;
  const shell = process.ppid;
  setInterval(() => {
    if (process.ppid !== shell && server.listening) stop();
  }, 250).unref();
}

/** Serves the app and the API until a signal arrives, then finishes the requests in hand. */
export async function serve(settings: Settings): Promise<void> {
  const bar = modelProgressBar();
  const { app, scanner } = await buildApp(settings, { onProgress: bar.show });
  const announced = scanner.ready.then(
    () => "Ready to scan.",
    (error: Error) => `The vision model could not be set up: ${error.message}`,
  );

  try {
    await app.listen({ port: settings.port, host: settings.host });
  } catch (error) {
    bar.end();
    await app.close();
    const isTaken = (error as NodeJS.ErrnoException).code === "EADDRINUSE";
    throw isTaken ? new Error(`Port ${settings.port} is in use. Set PORT to another.`) : error;
  }
  const stopper = closeWithGrace({ delay: settings.timeouts.uploadMs + settings.timeouts.scanMs }, async ({ err }) => {
    if (err) app.log.error({ err }, "Stopping after an unexpected error");
    await app.close();
  });
  stopWithNpm(app.server, stopper.close);

  const lines = [...addressLines(app.server.address() as AddressInfo), ...describeSources(settings)];
  console.log(["Fridge Planner is running.", ...lines.map(line => `  ${line}`)].join("\n"));
  const outcome = await announced;
  bar.end();
  if (app.server.listening) console.log(outcome);
}
