#!/bin/sh
# Xcode build phase: fails a Release build that could not reach its server.
set -eu

[ "$CONFIGURATION" = Release ] || exit 0

case "${BREFOLIO_API_URL:-}" in
  https://?*) ;;
  *)
    echo "error: BREFOLIO_API_URL must be an https:// URL, got '${BREFOLIO_API_URL:-}'. See docs/release.md." >&2
    exit 1
    ;;
esac

if [ -z "${BREFOLIO_PASSKEY_DOMAIN:-}" ]; then
  echo "error: A release build requires BREFOLIO_PASSKEY_DOMAIN. See docs/release.md." >&2
  exit 1
fi
