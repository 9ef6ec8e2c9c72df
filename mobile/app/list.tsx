export { ErrandScreen as default } from "@/features/run-errand";
