#!/usr/bin/env bash
# Fails if `npm run generate` changes a generated file.
set -euo pipefail

hash_generated_files() {
  find src office server/internal -name '*.gen.*' | sort | xargs cksum
}

previous_hashes=$(hash_generated_files)
npm run --silent generate
if ! diff <(echo "$previous_hashes") <(hash_generated_files); then
  echo 'The generated files above were stale and have been regenerated: commit them.' >&2
  exit 1
fi
