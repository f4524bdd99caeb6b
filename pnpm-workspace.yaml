packages:
  - apps/*
  - packages/*
  - bench
  - e2e

# Their install scripts are not needed: each ships what it runs.
ignoredBuiltDependencies:
  - '@firebase/util'
  - core-js
  - esbuild
  - node-llama-cpp
  - protobufjs
  - tesseract.js

# 600 MB that a checkout does not need: GPUs are still reached through Vulkan or Metal.
ignoredOptionalDependencies:
  - '@node-llama-cpp/*-cuda*'

onlyBuiltDependencies:
  - better-sqlite3
patchedDependencies:
  react-native-image-resizer@1.4.5: patches/react-native-image-resizer@1.4.5.patch
  react-native-keep-awake@4.0.0: patches/react-native-keep-awake@4.0.0.patch
  react-native-sqlite-storage@6.0.1: patches/react-native-sqlite-storage@6.0.1.patch
  react-native-track-player@5.0.0-alpha0: patches/react-native-track-player@5.0.0-alpha0.patch
  react-native-tts@4.1.1: patches/react-native-tts@4.1.1.patch

saveExact: true
