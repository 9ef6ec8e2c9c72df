export { ReplyScreen } from "./ui/ReplyScreen";
export { ShoppingScreen } from "./ui/ShoppingScreen";
