export { getHousehold, useHousehold } from "../model/household";
export { getProfile } from "../model/profile";
