# Sourced by backup.sh and restore.sh.
set -euo pipefail
shopt -s inherit_errexit
export LC_ALL=C
: "${MYSQL_OPTION_FILE:?}" "${DATABASE_NAME:?}" "${BUCKET_PATH:?}" "${BACKUP_PATH:?}"

WORK_DIRECTORY="$(mktemp -d)"
readonly WORK_DIRECTORY
trap 'rm -rf "$WORK_DIRECTORY"' EXIT

exit_with_error() {
  echo "$*" >&2
  exit 1
}

run_sql_client() {
  "${CLIENT_PROGRAM:-mysql}" --defaults-file="$MYSQL_OPTION_FILE" --skip-column-names "$@" \
    "$DATABASE_NAME"
}

# Prints how many files of the database the bucket lacks, apart from those of deleted projects.
count_missing_files() {
  # The query comes first, since an upload writes its object before its row. The names are compared
  # without hyphens, which a UUID has in the bucket but not in every database.
  run_sql_client --execute "
    SELECT CONCAT(project_id, '/files/', sha256) FROM stored_file
    WHERE project_id IN (SELECT id FROM project WHERE deleted_at IS NULL)" |
    tr --delete - | sort --unique >"$WORK_DIRECTORY/expected"
  rclone lsf --recursive --files-only "$BUCKET_PATH" |
    tr --delete - | sort >"$WORK_DIRECTORY/stored"
  comm -23 "$WORK_DIRECTORY/expected" "$WORK_DIRECTORY/stored" | wc --lines
}
