export { defineCollection, upgradeRecords } from "./collection";
export { defineDocument } from "./document";
export { onStorageFault, useNeedsUpdate } from "./faults";
export { eraseUserStores } from "./store";
export { deriveFromStores } from "./derived";
export { onlyAddsFields } from "./format";
