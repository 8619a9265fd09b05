# Starts a throwaway cluster of Debian's PostgreSQL, sets `postgres_url`, and removes the cluster on exit.

as_root() { if [ "$(id -u)" = 0 ]; then "$@"; else sudo "$@"; fi; }

install_packages() {
  as_root apt-get update -q
  as_root env DEBIAN_FRONTEND=noninteractive apt-get install -qy --no-install-recommends "$@"
}

# PostgreSQL refuses to run as root.
unprivileged() (cd / && if [ "$(id -u)" = 0 ]; then runuser -u postgres -- "$@"; else "$@"; fi)

start_postgres() {
  if ! compgen -G "/usr/lib/postgresql/*/bin/initdb" >/dev/null; then
    install_packages postgresql
  fi
  postgres_bin=$(printf '%s\n' /usr/lib/postgresql/*/bin | sort -V | tail -n 1)
  postgres_dir=$(unprivileged mktemp -d -p /tmp)
  trap stop_postgres EXIT

  local port
  port=$(node -e 'const s = net.createServer().listen(0, "127.0.0.1", () => { console.log(`${s.address().port}`); s.close(); })')
  unprivileged "$postgres_bin/initdb" --auth=trust --username=postgres --encoding=UTF8 --locale=C.UTF-8 "$postgres_dir" >/dev/null
  unprivileged "$postgres_bin/pg_ctl" start --pgdata="$postgres_dir" --log="$postgres_dir/log" \
    --options="-h 127.0.0.1 -p $port -k $postgres_dir -N 300"
  postgres_url="postgres://postgres@127.0.0.1:$port/postgres"
}

stop_postgres() {
  unprivileged "$postgres_bin/pg_ctl" stop --pgdata="$postgres_dir" --mode=immediate || true
  rm -rf "$postgres_dir"
}
