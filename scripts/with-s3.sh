#!/usr/bin/env bash
# Runs a command with TEST_S3_URL pointing at a new SeaweedFS on loopback, removed afterwards.
set -euo pipefail

if ! weed=$(command -v weed); then
  prefix="$(cd "$(dirname "$0")/.." && pwd)/.cache/seaweedfs"
  weed="$prefix/bin/weed"
  if [ ! -x "$weed" ]; then
    if ! command -v micromamba >/dev/null; then
      echo "Put SeaweedFS's weed on PATH, or micromamba to install it with." >&2
      exit 1
    fi
    echo "No SeaweedFS found: installing conda-forge's package." >&2
    micromamba create -q -y -p "$prefix" -c conda-forge 'seaweedfs>=4.18,<5' >&2
  fi
fi

store=$(mktemp -d)
pid=
clean_up() {
  # Its own shutdown takes many seconds, to save what nobody will read.
  if [ -n "$pid" ]; then
    { kill -KILL "$pid" && wait "$pid"; } 2>/dev/null || true
    rm -f /tmp/seaweedfs-{"master-grpc-$master_rpc","volume-grpc-$volume_rpc"}.sock \
      /tmp/seaweedfs-{"filer-grpc-$filer_rpc","s3-grpc-$s3_rpc"}.sock
  fi
  rm -rf "$store"
}
trap clean_up EXIT

read -r master master_rpc volume volume_rpc filer filer_rpc s3 s3_rpc < <(node -e '
  const servers = Array.from({ length: 8 }, () => net.createServer().listen(0, "127.0.0.1"));
  Promise.all(servers.map((server) => events.once(server, "listening"))).then(() => {
    console.log(servers.map((server) => server.address().port).join(" "));
    for (const server of servers) server.close();
  });')
secret=$(node -p 'crypto.randomUUID()')
cat >"$store/s3.json" <<JSON
{"identities": [{"name": "test", "actions": ["Admin", "Read", "Write", "List"],
  "credentials": [{"accessKey": "test", "secretKey": "$secret"}]}]}
JSON

(cd "$store" && exec "$weed" -logtostderr server -dir="$store" -ip=127.0.0.1 -ip.bind=127.0.0.1 \
  -master.telemetry=false -master.peers=none -master.volumeSizeLimitMB=256 \
  -master.port="$master" -master.port.grpc="$master_rpc" \
  -volume.port="$volume" -volume.port.grpc="$volume_rpc" -volume.max=1000 \
  -filer -filer.port="$filer" -filer.port.grpc="$filer_rpc" -filer.localSocket="$store/filer.sock" \
  -s3 -s3.port="$s3" -s3.port.grpc="$s3_rpc" -s3.localSocket="$store/s3.sock" \
  -s3.port.iceberg=0 -s3.config="$store/s3.json") >"$store/log" 2>&1 &
pid=$!

# Ready once it takes a file and its S3 port answers.
ready() {
  node -e '
    const [filer, s3] = process.argv.slice(1).map((port) => `http://127.0.0.1:${port}`);
    const signal = AbortSignal.timeout(10_000);
    Promise.all([
      fetch(`${filer}/ready`, { method: "PUT", body: "ready", signal }),
      fetch(`${s3}/status`, { signal }),
    ]).then((answers) => process.exit(answers.every(({ ok }) => ok) ? 0 : 1), () => process.exit(1));
  ' "$filer" "$s3"
}
deadline=$((SECONDS + 120))
until ready; do
  if ((SECONDS > deadline)) || ! kill -0 "$pid" 2>/dev/null; then
    tail -n 20 "$store/log" >&2
    echo 'SeaweedFS did not start.' >&2
    exit 1
  fi
  sleep 0.5
done

TEST_S3_URL="http://test:$secret@127.0.0.1:$s3" "$@"
