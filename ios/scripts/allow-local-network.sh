#!/bin/sh
# Xcode build phase: lets a Debug build reach Metro and the dev server over HTTP.
# The source Info.plist has no App Transport Security exception, so a Release build has none.
set -eu

[ "$CONFIGURATION" = Debug ] || exit 0

info_plist="$TARGET_BUILD_DIR/$INFOPLIST_PATH"
plutil -replace NSAppTransportSecurity -json '{"NSAllowsLocalNetworking": true}' "$info_plist"
plutil -replace NSLocalNetworkUsageDescription -string "Connects to Metro and the dev server." "$info_plist"
