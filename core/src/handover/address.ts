import ipaddr from "ipaddr.js";
import { parse } from "tldts-icann";

/** Registered names that lead into the visitor's own network, or to no browser at all. */
const INWARD = /(?:^|\.)(?:arpa|onion|fritz\.box|localtest\.me|lvh\.me|localhost\.direct)$/;
/** Services that answer with the address that is spelled in the name. */
const SPELLED = /(\d+[.-]\d+[.-]\d+[.-]\d+)\.(?:nip|sslip)\.io$/;

const isPublicIp = (ip: string) => ipaddr.isValid(ip) && ipaddr.process(ip).range() === "unicast";

/** The site's address if someone outside the home could open it, and else undefined. */
export function publicAddress(address: string | undefined): string | undefined {
  const [, site] = /^(https?:\/\/[^\s/?#@\\]+)\/?$/.exec(address?.trim().toLowerCase() ?? "") ?? [];
  const { hostname, domain, isIp, isIcann } = parse(site ?? "");
  if (!hostname) return undefined;
  const ip = isIp ? hostname : SPELLED.exec(hostname)?.[1]?.replace(/-/g, ".");
  const isPublic = ip ? isPublicIp(ip) : isIcann && domain && !INWARD.test(hostname);
  return isPublic ? site : undefined;
}
