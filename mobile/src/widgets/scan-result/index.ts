export { ResultScreen } from "./ui/ResultScreen";
