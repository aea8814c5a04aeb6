export const PING_COUNT = 3;
const PING_TIMEOUT_SEC = 6;
const RETRY_DELAY_SEC = 2;

/** curl's exit codes. `check_ping` reports its failures with them too. */
export const CURL_EXIT = {
  unsupportedProtocol: 1,
  hostNotResolved: 6,
  connectFailed: 7,
  writeFailed: 23,
  timeout: 28,
  tlsFailed: 35,
  tooManyRedirects: 47,
  emptyReply: 52,
  receiveFailed: 56,
  certificateUntrusted: 60,
  pinMismatch: 90,
  notPermitted: 126,
  notInstalled: 127,
} as const;

/**
 * Each check function prints "EXIT_CODE STATUS SECONDS KEYWORD" and returns 1 for a failure. STATUS is the HTTP status
 * or the number of ping replies, and KEYWORD is none, ok, missing or forbidden. They need `SECTION_FUNCTIONS`.
 */
export const CHECK_FUNCTIONS = `# Options reach curl on its standard input, so that no secret appears in the process list.
run_curl() {
  curl_options=$1
  shift
  # Loading the whole CA bundle costs more CPU than the rest of a check. This directory has the same
  # certificates, and curl reads only the one that it needs.
  if [ -f /etc/debian_version ] && [ -r /etc/ssl/certs/ISRG_Root_X1.pem ]; then
    set -- --capath /etc/ssl/certs --cacert /etc/ssl/certs/ISRG_Root_X1.pem "$@"
  fi
  printf '%s\\n' "$curl_options" | curl -q --silent --globoff --config - "$@"
}

is_status_expected() {
  for range in $2; do
    [ "$1" -ge "\${range%-*}" ] && [ "$1" -le "\${range#*-}" ] && return 0
  done
  return 1
}

# check_http CURL_OPTIONS EXPECTED_STATUSES MAX_BODY_BYTES KEYWORD KEYWORD FORBIDDEN FORBIDDEN
# The body goes through a pipe that closes after MAX_BODY_BYTES, and never leaves this function.
check_http() {
  {
    body=$({
      run_curl "$1" --noproxy '*' --proto-redir =http,https --cookie '' --no-buffer \\
        --output /dev/stderr --write-out '%{http_code} %{time_total}' 2>&1 >&3
      printf ' %s' "$?" >&3
    } | { [ "$3" -eq 0 ] || head -c "$3" | tr -d '\\000'; }; echo .)
    body=\${body%.}
    keyword=none
    [ -z "$4$6" ] || keyword=ok
    [ -z "$6" ] || case $body in *"$6"* | *"$7"*) keyword=forbidden ;; esac
    case $body in *"$4"* | *"$5"*) ;; *) keyword=missing ;; esac
    printf ' %s\\n' "$keyword"
  } 3>&1 | {
    read -r status seconds exit_code keyword
    # curl prints nothing when it does not know an option.
    [ -n "$keyword" ] || { echo "$status 0 0 none"; exit 1; }
    echo "$exit_code $status $seconds $keyword"
    case "$exit_code $keyword" in
      0\\ none | 0\\ ok | ${CURL_EXIT.writeFailed}\\ none | ${CURL_EXIT.writeFailed}\\ ok) is_status_expected "$status" "$2" ;;
      *) exit 1 ;;
    esac
  }
}

# check_tcp HOST:PORT TIMEOUT_SEC
# curl rejects the telnet option once it has connected, so it sends nothing. A build without telnet
# waits for an FTP greeting instead.
check_tcp() {
  for scheme in telnet ftp; do
    seconds=$(curl -q --silent --globoff --noproxy '*' --max-time "$2" --telnet-option UNKNOWN=1 \\
      --output /dev/null --write-out '%{time_connect}' "$scheme://$1" </dev/null)
    exit_code=$?
    [ "$exit_code" -eq ${CURL_EXIT.unsupportedProtocol} ] || break
  done
  case "$exit_code $seconds" in 4[89]\\ * | *\\ *[1-9]*) exit_code=0 ;; esac
  echo "$exit_code 0 \${seconds:-0} none"
  [ "$exit_code" -eq 0 ]
}

# check_ping HOST
check_ping() {
  program=ping
  case $1 in *:*) ! command -v ping6 >/dev/null || program=ping6 ;; esac
  run_section ping ${PING_TIMEOUT_SEC} "$program" -n -c ${PING_COUNT} -- "$1" | awk '
    $2 == "PING" { next }
    match($0, /time[=<][0-9.]+/) && !/DUP!/ {
      ms = substr($0, RSTART + 5, RLENGTH - 5) + 0
      if (count++ == 0 || ms < fastest) fastest = ms
    }
    /[Uu]nknown host|not known|bad address|resol|No address/ { code = ${CURL_EXIT.hostNotResolved} }
    /not permitted|[Pp]ermission denied/ { code = ${CURL_EXIT.notPermitted} }
    /exit 12[67]$/ { code = $NF }
    END { printf "%d %d %.6f none\\n", count ? 0 : code ? code : ${CURL_EXIT.timeout}, count, fastest / 1000; exit !count }'
}

# run_check ID REVISION COMMAND...
# A failure is checked again, and only the last result is printed.
run_check() {
  label="$1 $2"
  shift 2
  result=$("$@") || { sleep ${RETRY_DELAY_SEC}; result=$("$@"); }
  printf 'checks %s %s\\n' "$label" "$result"
}`;
