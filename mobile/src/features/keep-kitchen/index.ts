export { KitchenScreen } from "./ui/KitchenScreen";
