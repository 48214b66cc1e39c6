# An Xcode build phase. Only a debug build may reach Metro or a server without TLS.
set -e

settings="$SRCROOT/../${ENVFILE:-.env}"
example="https://([^/]*\.)?example(\.(com|net|org))?([^a-z0-9.-]|$)"

if [ "$CONFIGURATION" = Debug ]; then
  plutil -replace NSAppTransportSecurity.NSAllowsLocalNetworking -bool YES "$TARGET_BUILD_DIR/$INFOPLIST_PATH"
elif ! grep -Eqs "^SERVER_URL *= *[\"']?https://" "$settings"; then
  echo "error: A release needs an https address as SERVER_URL in .env." >&2
  exit 1
elif grep -Eiq "^(SERVER|APP_DOWNLOAD)_URL *= *[\"']?$example" "$settings"; then
  echo "error: A release needs your own addresses in .env, not the example." >&2
  exit 1
fi
