export { discardShareCards } from "./model/card-outlet";
export { ScoreScreen } from "./ui/ScoreScreen";
