const { join } = require('node:path');
const { AndroidConfig, withAndroidManifest, XML } = require('expo/config-plugins');

const NAME = 'data_extraction_rules';
const nothing = {
  exclude: ['root', 'file', 'database', 'sharedpref', 'external'].map((domain) => ({ $: { domain, path: '.' } })),
};
const RULES = { 'data-extraction-rules': { 'cloud-backup': nothing, 'device-transfer': nothing } };

/** From Android 12, `allowBackup: false` does not keep the history out of a move to a new phone. These rules do. */
module.exports = function withNoDataTransfer(config) {
  return withAndroidManifest(config, async (mod) => {
    const path = join(mod.modRequest.platformProjectRoot, 'app', 'src', 'main', 'res', 'xml', `${NAME}.xml`);
    if (!mod.modRequest.introspect) await XML.writeXMLAsync({ path, xml: RULES });
    AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults).$['android:dataExtractionRules'] = `@xml/${NAME}`;
    return mod;
  });
};
