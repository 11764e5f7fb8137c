#!/bin/sh
# Xcode's first build phase. Delete it when react-native-navigation supports the UIScene lifecycle.

if [ "${SDK_VERSION%%.*}" -ge 27 ]; then
  echo "error: SDK_VERSION=$SDK_VERSION requires the UIScene lifecycle, which react-native-navigation 8.9 lacks, so the app would crash at launch. Build with Xcode 26." >&2
  exit 1
fi
