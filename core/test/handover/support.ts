import { AISLES, fragmentIn, handOver, readErrand, readReply, replyText, weekStartOf } from "@fridge/core";

export const SITE = "https://fridge.example.com";

/** Shares a household's list, and opens it as the shopper does. */
export function send(life, aisles = AISLES) {
  const sending = { ...life.household, weekStart: weekStartOf(life.now), aisles };
  const { link, sent } = handOver(life.kitchen, { ...sending, address: SITE, id: `${life.now}_k3x9qa` }, life.now);
  const errand = readErrand(fragmentIn(link, "list"));

  /** The places that come back when the lines with these words, or else all, are ticked. */
  function buy(...words) {
    const isBought = text => words.length === 0 || words.some(word => text.includes(word));
    const places = errand.lines.flatMap(({ text }, place) => (isBought(text) ? place : []));
    return readReply(fragmentIn(replyText(`${SITE}/bought`, errand, places), "bought")).bought;
  }
  return { url: link.split("\n").at(-1), message: `${life.share(aisles)}\n\n${link}`, sent, errand, buy };
}
