import { AndroidConfig, withAndroidManifest, XML, type ConfigPlugin } from "expo/config-plugins";
import { join } from "node:path";

/** MMKV's files for the trial's start and the purchase, under the app's own folder. */
export const BACKED_UP = ["trial", "store-account"].flatMap(store => [`mmkv/${store}`, `mmkv/${store}.crc`]);
const trialFiles = { include: BACKED_UP.map(path => ({ $: { domain: "file", path } })) };

const RULES = [
  { attribute: "fullBackupContent", file: "trial_backup", xml: { "full-backup-content": trialFiles } },
  {
    attribute: "dataExtractionRules",
    file: "trial_extraction",
    xml: { "data-extraction-rules": { "cloud-backup": trialFiles } },
  },
];

/** Android loses the secure store on a reinstall, so its backup carries the trial's start and the purchase, and no more. */
const withTrialBackup: ConfigPlugin = config =>
  withAndroidManifest(config, async manifest => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(manifest.modResults);
    for (const { attribute, file, xml } of RULES) {
      Object.assign(application.$, { [`android:${attribute}`]: `@xml/${file}` });
      const path = join(manifest.modRequest.platformProjectRoot, "app/src/main/res/xml", `${file}.xml`);
      await XML.writeXMLAsync({ path, xml });
    }
    return manifest;
  });

export default withTrialBackup;
