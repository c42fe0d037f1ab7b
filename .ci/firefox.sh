# Sets FIREFOX_PATH, so that the Firefox test cannot be skipped. Installs Debian's Firefox if there is none.
require_firefox() {
  local as_root=()
  if [ "$(id -u)" != 0 ]; then as_root=(sudo); fi

  if ! command -v firefox-esr firefox >/dev/null; then
    "${as_root[@]}" apt-get update -qq
    "${as_root[@]}" env DEBIAN_FRONTEND=noninteractive apt-get install -y -qq firefox-esr
  fi
  FIREFOX_PATH=$(command -v firefox-esr || command -v firefox)
  export FIREFOX_PATH
}
