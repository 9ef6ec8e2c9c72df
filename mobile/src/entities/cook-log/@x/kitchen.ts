export { cooksSince } from "../model/cook-log";
