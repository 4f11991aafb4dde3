#!/bin/sh
# Runs a command beside a throwaway PostgreSQL, whose address it finds in TEST_DATABASE_URL.
set -eu

# Debian keeps the server's programs off the PATH.
for bin in /usr/lib/postgresql/*/bin; do PATH=$bin:$PATH; done
command -v initdb >/dev/null || { echo "PostgreSQL is not installed: apt-get install postgresql" >&2; exit 1; }

folder=$(mktemp -d /tmp/shop-ledger-postgres.XXXXXX)
# PostgreSQL refuses to run as root.
run() { (cd "$folder" && if [ "$(id -u)" = 0 ]; then setpriv --reuid=nobody --regid=nogroup --clear-groups "$@"; else "$@"; fi); }
clean_up() {
  [ ! -f "$folder/data/postmaster.pid" ] || run pg_ctl --pgdata data --mode immediate --silent stop
  rm -rf "$folder"
}
trap clean_up EXIT
trap 'exit 1' HUP INT TERM

password=$(node -p 'crypto.randomUUID()')
port=$(node -e 'const s = net.createServer().listen(0, "127.0.0.1", () => { console.log(`${s.address().port}`); s.close(); })')
echo "$password" >"$folder/password"
[ "$(id -u)" != 0 ] || chown -R nobody "$folder"

run initdb --pgdata data --username ledger --pwfile password --auth scram-sha-256 --encoding UTF8 --no-locale --no-sync >/dev/null
run pg_ctl --pgdata data --log log --silent \
  --options "-c listen_addresses=127.0.0.1 -c port=$port -c unix_socket_directories=$folder ${POSTGRES_OPTIONS--c fsync=off}" start ||
  { cat "$folder/log" >&2; exit 1; }

TEST_DATABASE_URL="postgres://ledger:$password@127.0.0.1:$port/postgres" "$@"
