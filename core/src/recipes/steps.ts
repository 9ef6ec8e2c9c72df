import { plainText } from "./plain-text";

interface Block {
  name?: string | null | undefined;
  steps: readonly { step: string }[];
}

const LONGEST_HEADING = 60;
const SAYS_NOTHING = /^(?:step \d+|directions|instructions|method)$/i;

/** The provider often takes the end of one part of a method for the next part's name: "Bake 20 minutes.For the mash". */
function stepsIn({ name, steps }: Block): string[] {
  const lead = plainText(name ?? "");
  const end = Math.max(lead.lastIndexOf("."), lead.lastIndexOf("!")) + 1;
  const heading = lead.slice(end).replace(/:$/, "").trim();
  const [first, ...others] = steps.map(({ step }) => plainText(step)).filter(Boolean);
  if (!first || heading.length > LONGEST_HEADING || /^[\da-z]/.test(heading)) return [lead, first ?? "", ...others];
  return [lead.slice(0, end), heading && !SAYS_NOTHING.test(heading) ? `${heading}: ${first}` : first, ...others];
}

/** A method as one run of steps. */
export const stepsOf = (blocks: readonly Block[]): string[] => blocks.flatMap(stepsIn).filter(Boolean);
