export { dinnersIn, weeksSince } from "../model/plans";
