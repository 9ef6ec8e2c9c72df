export { discardShareCards } from "./model/card-outlet";
export { ScoreScreen, type ScoreScreenProps } from "./ui/ScoreScreen";
