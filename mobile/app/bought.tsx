export { ReplyScreen as default } from "@/features/shop-groceries";
