import { Parser } from "htmlparser2";

const INLINE = "a|b|i|u|em|strong|span|font|small|sub|sup|img";
const BLOCK = "br|p|div|li|ol|ul|h[1-6]|hr|table|tr|td|script|style";
const IS_INLINE = new RegExp(`^(?:${INLINE})$`);
/** Cooks write "<165°F", "<see note>" and "salt&notes", none of which is markup. */
const LITERAL = new RegExp(String.raw`<(?!/?(?:${INLINE}|${BLOCK})(?:\s+[\w-]+=[^<>]*)?\s*/?>)|&(?!#?\w+;)`, "gi");

/** A provider's text without its tags, and with its entities decoded once. */
export function plainText(markup: string): string {
  if (!/[<&]/.test(markup)) return markup.trim();
  let [text, isCode] = ["", false];
  const onTag = (opens: boolean) => (name: string) => {
    isCode = opens && (name === "script" || name === "style");
    if (!IS_INLINE.test(name)) text += " ";
  };
  const parser = new Parser({
    onopentagname: onTag(true),
    onclosetag: onTag(false),
    ontext: part => (text += isCode ? "" : part),
  });
  parser.end(markup.replace(LITERAL, sign => (sign === "<" ? "&lt;" : "&amp;")));
  return text.replace(/\s+/g, " ").trim();
}
