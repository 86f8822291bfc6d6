#!/bin/bash
# Xcode's "Check the website setting" phase. Xcode reads Website.xcconfig before any phase runs, so
# an outdated one has to fail the build.
set -e
cd "$PROJECT_DIR"

source ./.xcode.env
if [[ -f .xcode.env.local ]]; then
  source ./.xcode.env.local
fi

expected_config="$("$NODE_BINARY" printWebsiteConfig.js ../.env)"
if [[ "$expected_config" != "$(cat Website.xcconfig)" ]]; then
  echo "$expected_config" > Website.xcconfig
  echo "error: WEBSITE_URL changed in .env. Website.xcconfig is now updated; build again." >&2
  exit 1
fi
