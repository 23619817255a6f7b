const { firebaseFiles } = require("./firebaseFiles");

const unlinked = { platforms: { android: null, ios: null } };

// Firebase's native code doesn't build without the project changes that its settings files bring.
module.exports = {
  dependencies: firebaseFiles.present
    ? {}
    : { "@react-native-firebase/app": unlinked, "@react-native-firebase/crashlytics": unlinked },
};
