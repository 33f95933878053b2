const { version } = require('./package.json');

// The stores want a whole number that rises with each release: 1.2.3 is 1002003.
const build = version.split('.').reduce((number, part) => number * 1000 + Number(part), 0);

module.exports = ({ config }) => ({
  ...config,
  version,
  ios: { ...config.ios, buildNumber: `${build}` },
  android: { ...config.android, versionCode: build },
});
