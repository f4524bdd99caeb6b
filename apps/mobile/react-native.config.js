// Links Firebase only on a platform that has its config file, so the app builds without one.
const { existsSync } = require('node:fs');
const path = require('node:path');

const has = file => existsSync(path.join(__dirname, file));
const firebase = {
  platforms: {
    ...(!has('android/app/google-services.json') && { android: null }),
    ...(!has('ios/GoogleService-Info.plist') && { ios: null }),
  },
};

module.exports = {
  dependencies: {
    '@react-native-firebase/app': firebase,
    '@react-native-firebase/crashlytics': firebase,
  },
};
