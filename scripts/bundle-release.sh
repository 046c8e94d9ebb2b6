#!/usr/bin/env bash
# Builds the release JavaScript bundles of both platforms and compiles them to Hermes bytecode.
# GYNECOPEIA_API_URL must be an https:// address.
set -euo pipefail
cd "$(dirname "$0")/.."

case "$(uname -s)" in
  Darwin) hermesc=node_modules/hermes-compiler/hermesc/osx-bin/hermesc ;;
  *) hermesc=node_modules/hermes-compiler/hermesc/linux64-bin/hermesc ;;
esac

for platform in android ios; do
  output_directory=build/release/$platform
  mkdir -p "$output_directory"
  npx react-native bundle --platform "$platform" --dev false --minify false --reset-cache \
    --entry-file index.js --bundle-output "$output_directory/index.js" \
    --sourcemap-output "$output_directory/index.js.map" --assets-dest "$output_directory"
  node scripts/check-bundle-sources.mjs "$output_directory/index.js.map"
  "$hermesc" -O -w -emit-binary -out "$output_directory/index.hbc" "$output_directory/index.js"
done
