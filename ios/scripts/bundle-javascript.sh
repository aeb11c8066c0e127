#!/bin/sh
# Xcode build phase: bundles ENTRY_FILE, and uploads its source map if SENTRY_AUTH_TOKEN is set.
set -e

bundle_script="$REACT_NATIVE_PATH/scripts/react-native-xcode.sh"
if [ -n "$SENTRY_AUTH_TOKEN" ]; then
  bundle_script="$SRCROOT/../node_modules/@sentry/react-native/scripts/sentry-xcode.sh"
fi

"$REACT_NATIVE_PATH/scripts/xcode/with-environment.sh" "$bundle_script"
