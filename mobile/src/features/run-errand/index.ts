export { ErrandScreen } from "./ui/ErrandScreen";
