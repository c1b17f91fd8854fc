const { mkdir, writeFile } = require("node:fs/promises");
const { join } = require("node:path");
const { AndroidConfig, withAndroidManifest, withDangerousMod } = require("expo/config-plugins");

const rules = (anywhere) => `<?xml version="1.0" encoding="utf-8"?>
<network-security-config>
  <base-config cleartextTrafficPermitted="${anywhere}">
    <trust-anchors>
      <certificates src="system" />
      <certificates src="user" />
    </trust-anchors>
  </base-config>
  <domain-config cleartextTrafficPermitted="true">
    <domain includeSubdomains="false">localhost</domain>
    <domain includeSubdomains="false">127.0.0.1</domain>
  </domain-config>
</network-security-config>
`;

/**
 * Lets Android use plain HTTP on loopback, and beyond it only if `anywhere`. It also trusts the
 * certificate authorities that the phone's owner has installed, as iOS does.
 */
module.exports = (config, { anywhere }) => {
  const withRulesFile = withDangerousMod(config, [
    "android",
    async (project) => {
      const folder = join(project.modRequest.platformProjectRoot, "app/src/main/res/xml");
      await mkdir(folder, { recursive: true });
      await writeFile(join(folder, "network_security_config.xml"), rules(anywhere));
      return project;
    },
  ]);
  return withAndroidManifest(withRulesFile, (manifest) => {
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(manifest.modResults);
    application.$["android:networkSecurityConfig"] = "@xml/network_security_config";
    return manifest;
  });
};
