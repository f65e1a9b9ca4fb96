#!/usr/bin/env bash
# Installs what the tests need from Debian's packages where it can, and else says what is missing.
set -euo pipefail

missing=()
command -v "${CHROMIUM:-chromium}" >/dev/null || missing+=(chromium)
command -v exiftool >/dev/null || missing+=(libimage-exiftool-perl)
command -v ffmpeg >/dev/null || missing+=(ffmpeg)
command -v identify >/dev/null || missing+=(imagemagick)
[ -n "$(fc-list 'Liberation Sans' 2>/dev/null)" ] || missing+=(fontconfig fonts-liberation)
[ ${#missing[@]} -gt 0 ] || exit 0

as_root=()
[ "$(id -u)" = 0 ] || as_root=(sudo)
if ! command -v apt-get >/dev/null || ! command -v "${as_root[0]:-apt-get}" >/dev/null; then
  echo "The tests need these, by their Debian names: ${missing[*]}" >&2
  echo "Install them, then run the tests again. CHROMIUM can name a browser elsewhere." >&2
  exit 1
fi
"${as_root[@]}" apt-get update -qq
"${as_root[@]}" env DEBIAN_FRONTEND=noninteractive \
  apt-get install -y -qq --no-install-recommends "${missing[@]}"
