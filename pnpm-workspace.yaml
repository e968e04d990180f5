packages:
  - backend
  - contract
  - frontend

# Metro and the native autolinking expect a flat node_modules.
nodeLinker: hoisted
saveExact: true

allowBuilds:
  "@firebase/util": false
  "@swc/core": false
  esbuild: false
  protobufjs: false
  sharp: false
  unrs-resolver: true
patchedDependencies:
  "@zip.js/zip.js@2.28.0": patches/@zip.js__zip.js@2.28.0.patch
  jszip@3.10.2: patches/jszip@3.10.2.patch
  react-native-pdf-renderer@2.3.0: patches/react-native-pdf-renderer@2.3.0.patch
  expo-file-system@57.0.7: patches/expo-file-system@57.0.7.patch
  react-native-reanimated-carousel@5.2.2: patches/react-native-reanimated-carousel@5.2.2.patch

# react-native-sortables would bring a native module for haptics, which the app does not use.
# pdfjs-dist would bring a canvas, though the tests draw nothing with it.
ignoredOptionalDependencies:
  - "@napi-rs/canvas"
  - react-native-haptic-feedback
