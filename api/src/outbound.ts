import once from "lodash/once";
import { Agent, EnvHttpProxyAgent, fetch as send, type RequestInit as Init } from "undici";

const THIS_MACHINE = new Set(["localhost", "127.0.0.1", "[::1]"]);
/** A reply that stalls midway for this long has lost its connection. */
const LIMITS = { bodyTimeout: 60_000 };

/** As for curl, the lower-case name wins and the scheme may be left out. */
function proxyIn(name: string): string {
  const address = (process.env[name] ?? process.env[name.toUpperCase()] ?? "").trim();
  return address && !address.includes("://") ? `http://${address}` : address;
}

const direct = new Agent(LIMITS);
const proxied = once(
  () =>
    new EnvHttpProxyAgent({
      ...LIMITS,
      httpProxy: proxyIn("http_proxy"),
      httpsProxy: proxyIn("https_proxy"),
      // Most proxies tunnel only to port 443.
      proxyTunnel: false,
    }),
);

/** The `fetch` for every call that the backend makes. Node's own ignores HTTP_PROXY, HTTPS_PROXY and NO_PROXY. */
export async function fetchOutbound(url: string, init: RequestInit = {}): Promise<Response> {
  const dispatcher = THIS_MACHINE.has(new URL(url).hostname) ? direct : proxied();
  return (await send(url, { ...(init as Init), dispatcher })) as unknown as Response;
}
