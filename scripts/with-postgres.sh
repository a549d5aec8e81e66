#!/usr/bin/env bash
# Runs a command beside a throwaway PostgreSQL cluster on loopback: with-postgres.sh npm test
# The command gets TEST_DATABASE_URL, and TEST_PG_CTL, a program that takes "stop" or "start".
set -euo pipefail

initdb=$(command -v initdb || printf '%s\n' /usr/lib/postgresql/*/bin/initdb | sort -V | tail -1)
if [ ! -x "$initdb" ]; then
  echo "with-postgres.sh: PostgreSQL is not installed (initdb was not found)" >&2
  exit 1
fi

folder=$(mktemp -d /tmp/postgres.XXXXXX)
port=$(node -e "const s = net.createServer().listen(0, '127.0.0.1', () => {
  process.stdout.write(String(s.address().port)); s.close() })")
password=$(node -p 'crypto.randomUUID()')
echo "$password" >"$folder/password"

# PostgreSQL refuses to run as root.
as_owner=
if [ "$(id -u)" = 0 ]; then
  chown -R nobody "$folder"
  as_owner="setpriv --reuid=nobody --regid=$(id -g nobody) --clear-groups"
fi

cat >"$folder/ctl" <<CTL
#!/bin/sh
cd "$folder" && exec $as_owner "$(dirname "$initdb")/pg_ctl" --silent --wait -D data -l log \\
  -o "-h 127.0.0.1 -p $port -k '' -c fsync=off" "\$@" </dev/null >/dev/null
CTL
chmod +x "$folder/ctl"
trap 'sh "$folder/ctl" stop -m immediate 2>/dev/null || true; rm -rf "$folder"' EXIT

(cd "$folder" && $as_owner "$initdb" -D data -U postgres --auth=scram-sha-256 --pwfile=password \
  --encoding=UTF8 --no-locale --no-sync >/dev/null)
"$folder/ctl" start

export TEST_DATABASE_URL="postgres://postgres:$password@127.0.0.1:$port/postgres"
export TEST_PG_CTL="$folder/ctl"
"$@"
