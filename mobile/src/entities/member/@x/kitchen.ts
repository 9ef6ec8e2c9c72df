export { getHousehold } from "../model/household";
export { getProfile } from "../model/profile";
