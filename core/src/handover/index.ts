export { publicAddress } from "./address";
export type { LinkFault } from "./fragment";
export { fragmentIn, readErrand, readReply, replyText, type Errand, type Reply } from "./links";
export { readPasted, restoreList } from "./pasted";
export { handOver } from "./send";
export {
  isAwaitingReply,
  outcomesOf,
  REPLY_DAYS,
  sentListSchema,
  takeReply,
  type Outcome,
  type SentList,
} from "./sent-list";
