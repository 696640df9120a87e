#!/usr/bin/env bash
# Builds the release JavaScript bundles, checks their content and compiles them to Hermes bytecode, which needs no phone SDK.
set -euo pipefail

case "$(uname)" in
  Darwin) hermesc=node_modules/hermes-compiler/hermesc/osx-bin/hermesc ;;
  *) hermesc=node_modules/hermes-compiler/hermesc/linux64-bin/hermesc ;;
esac

for platform in ios android; do
  output_directory=build/bundles/$platform
  mkdir -p "$output_directory"
  react-native bundle --platform "$platform" --dev false --minify false --entry-file index.js \
    --bundle-output "$output_directory/index.js" --sourcemap-output "$output_directory/index.js.map" \
    --assets-dest "$output_directory"
  tsx scripts/checkBundle.ts "$output_directory/index.js"
  "$hermesc" -O -w -emit-binary -out "$output_directory/index.hbc" "$output_directory/index.js"
  echo "$platform: $(wc -c <"$output_directory/index.hbc") bytes of bytecode"
done
