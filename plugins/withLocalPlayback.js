const fs = require('node:fs');
const path = require('node:path');

const {
  AndroidConfig,
  withAndroidManifest,
  withDangerousMod,
  withPlugins,
} = require('expo/config-plugins');

// The players read from the app itself over plain HTTP, which Android forbids unless it is told.

const ONLY_TO_ITSELF =
  '<domain-config cleartextTrafficPermitted="true"><domain includeSubdomains="false">127.0.0.1</domain></domain-config>';
/** These rules overrule the template's `usesCleartextTraffic`, by which a debug build finds Metro. */
const ANYWHERE = '<base-config cleartextTrafficPermitted="true"/>';
const RULES = { main: ONLY_TO_ITSELF, debug: ANYWHERE, debugOptimized: ANYWHERE };

const withRulesFiles = (config) =>
  withDangerousMod(config, [
    'android',
    (mod) => {
      for (const [variant, rules] of Object.entries(RULES)) {
        const folder = path.join(mod.modRequest.platformProjectRoot, `app/src/${variant}/res/xml`);
        fs.mkdirSync(folder, { recursive: true });
        fs.writeFileSync(
          path.join(folder, 'local_playback.xml'),
          `<?xml version="1.0" encoding="utf-8"?>\n<network-security-config>${rules}</network-security-config>\n`,
        );
      }
      return mod;
    },
  ]);

const withRulesInManifest = (config) =>
  withAndroidManifest(config, (mod) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults);
    application.$['android:networkSecurityConfig'] = '@xml/local_playback';
    return mod;
  });

module.exports = (config) => withPlugins(config, [withRulesFiles, withRulesInManifest]);
