#!/usr/bin/env bash
# Backs up the database and the bucket while the server runs. See docs/deployment.md.
#
#   $BACKUP_PATH/objects/                   the bucket as of the latest run
#   $BACKUP_PATH/runs/TIME/database.sql.gz  written last, so only a complete run has it
#   $BACKUP_PATH/runs/TIME/deleted/         the objects that left the bucket before that run
set -euo pipefail
: "${MYSQL_OPTION_FILE:?}" "${DATABASE_NAME:?}" "${BUCKET_PATH:?}" "${BACKUP_PATH:?}"

readonly TIME_FORMAT=+%Y%m%dT%H%M%SZ
# A restore discards the exports, and the server renders the cached images again.
readonly EXCLUSIONS=(--exclude '/*/exports/**' --exclude '/*/image-cache/**')

run_name="$(date --utc "$TIME_FORMAT")"
oldest_retained_name="$(date --utc --date "${RETENTION_DAYS:-30} days ago" "$TIME_FORMAT")"
dump_file="$(mktemp)"
trap 'rm -f "$dump_file"' EXIT

# Before the dump, because the purge can delete an object right after the dump has named it.
rclone sync --size-only "${EXCLUSIONS[@]}" "$BUCKET_PATH" "$BACKUP_PATH/objects" \
  --backup-dir "$BACKUP_PATH/runs/$run_name/deleted"

"${DUMP_PROGRAM:-mysqldump}" --defaults-file="$MYSQL_OPTION_FILE" --single-transaction \
  --no-tablespaces --default-character-set=utf8mb4 "$DATABASE_NAME" | gzip >"$dump_file"

# After the dump, for the objects that were uploaded meanwhile. `copy` deletes nothing.
rclone copy --size-only "${EXCLUSIONS[@]}" "$BUCKET_PATH" "$BACKUP_PATH/objects"
rclone copyto "$dump_file" "$BACKUP_PATH/runs/$run_name/database.sql.gz"

rclone lsf --dirs-only --dir-slash=false "$BACKUP_PATH/runs" | while read -r name; do
  if [[ "$name" < "$oldest_retained_name" ]]; then
    rclone purge "$BACKUP_PATH/runs/$name"
  fi
done
echo "$run_name"
