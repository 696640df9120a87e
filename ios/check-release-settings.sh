#!/bin/sh
# An Xcode build phase. Fails a release whose server address or passkey domain cannot work.
set -eu

[ "$CONFIGURATION" = Release ] || exit 0

server_url=$(sed -n 's/^SERVER_URL *= *//p' "$SRCROOT/../.env" | tr -d "\"' \r")
case $server_url in
  https://*) ;;
  *)
    echo "error: SERVER_URL in .env must start with https:// in a release build, got '$server_url'" >&2
    exit 1
    ;;
esac

address=${server_url#https://}
host=${address%%[:/]*}
case $host in
  "$PASSKEY_DOMAIN" | *."$PASSKEY_DOMAIN") ;;
  *)
    echo "error: PASSKEY_DOMAIN in ios/Signing.xcconfig must be '$host' or a parent domain, got '$PASSKEY_DOMAIN'" >&2
    exit 1
    ;;
esac
