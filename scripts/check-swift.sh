#!/bin/sh
# Checks the watch's code with any Swift toolchain, the open-source one on Linux included.
set -eu
cd "$(dirname "$0")/../apps/mobile/targets"
command -v swiftc >/dev/null || { echo 'This needs swiftc: Xcode’s, or Debian’s swiftlang package.' >&2; exit 1; }
work=$(mktemp -d)
trap 'rm -rf "$work"' EXIT

swiftc --version
swiftc -warnings-as-errors _shared/*.swift checks/main.swift -o "$work/checks"
"$work/checks" checks/vectors.jsonl "$work"

# Syntax only: without Apple's frameworks, a misspelt SwiftUI call passes.
for target in watch watch-complication; do
  swiftc -frontend -parse -target arm64_32-apple-watchos10.0 _shared/*.swift "$target"/*.swift
  echo "$target parses"
done
swiftc -frontend -parse -target arm64-apple-ios16.4 ../modules/*/ios/*.swift
echo 'The phone’s module parses'
