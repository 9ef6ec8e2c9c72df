export { hasScan, recentScans, scansSince } from "../model/scans";
