import type { Scan } from "./scan";

/** The photo was poor and the user has not checked the foods. Any correction is a check, even one that changes nothing. */
export const isProvisional = ({ caution, asScanned }: Scan): boolean => caution !== undefined && !asScanned;
