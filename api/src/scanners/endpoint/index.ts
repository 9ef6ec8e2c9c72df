import { checkCommentary } from "@fridge/core";
import type { PayForCall } from "../../paid-calls";
import { ALWAYS_READY, freshCommentary, NOT_A_FRIDGE, type Scanner } from "../scanner";
import { chatClient, type Endpoint } from "./chat";
import { readModelReply } from "./reply";

/** An outside model names, rates and jokes. Words that break a rule are rewritten, and its scan is kept. */
export function endpointScanner(endpoint: Endpoint, payForCall?: PayForCall): Scanner {
  const ask = chatClient(endpoint, payForCall);

  return {
    ...ALWAYS_READY,
    slots: endpoint.slots,
    async scan(photo, restrictions, signal) {
      const reply = readModelReply(await ask(photo, restrictions, signal));
      if (!reply) return { ...NOT_A_FRIDGE, scanner: "endpoint" };

      const { sighting, ratings, words } = reply;
      const seen = { ...sighting, ...ratings };
      const isSound = words && checkCommentary(words, { ...seen, ...restrictions, strict: true }).length === 0;
      const fresh = freshCommentary(seen, restrictions);
      const told = isSound ? { ...words, punchline: words.punchline ?? fresh.punchline } : fresh;
      return { ...seen, ...told, scanner: "endpoint" };
    },
  };
}
