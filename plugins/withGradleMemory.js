const { withGradleProperties } = require("expo/config-plugins");

const key = "org.gradle.jvmargs";

// With Expo's default of 512 MB, release builds are reported to run out of Metaspace.
module.exports = (config) =>
  withGradleProperties(config, (properties) => {
    properties.modResults = [
      ...properties.modResults.filter((item) => item.key !== key),
      { type: "property", key, value: "-Xmx4g -XX:MaxMetaspaceSize=1g" },
    ];
    return properties;
  });
