#!/usr/bin/env bash
# Runs the Go tests with the race detector, including those with the build tag "system".
set -euo pipefail

# These libraries compute on one goroutine, and their loops run about ten times slower with the detector's instrumentation.
uninstrumented_packages=(
  compress/...
  image/...
  golang.org/x/crypto/blowfish
  golang.org/x/image/...
  github.com/disintegration/imaging
  github.com/yuin/gopher-lua/...
)
compiler_flags=()
for package in "${uninstrumented_packages[@]}"; do
  compiler_flags+=("-gcflags=$package=-race=false")
done

go -C server test -race -short -tags system -vet=off -p 2 -parallel 4 -timeout 30m "${compiler_flags[@]}" "$@" ./...
