import type { Kitchen } from "../kitchen";
import { buildList } from "../shopping";
import { linesToShare, sharedList, type Sending } from "../shopping/share-text";
import { errandLink } from "./links";
import { recordSending, type SentList } from "./sent-list";

interface Handover {
  /** The lines that end the message. */
  link: string;
  /** To keep under the id, for the reply. */
  sent: SentList;
}

/** Undefined when there is nothing to send, or too much for a link. */
export function handOver(
  kitchen: Kitchen,
  { address, id, ...sending }: Sending & { address: string; id: string },
  now: number,
): Handover | undefined {
  const list = buildList(kitchen);
  const link = errandLink(address, { id, ...sharedList(list, sending) });
  return link ? { link, sent: recordSending(kitchen, linesToShare(list, sending.aisles), now) } : undefined;
}
