#!/usr/bin/env bash
# Backs up the database and the bucket while the server runs. See docs/deployment.md.
#
#   $BACKUP_PATH/objects/                   the bucket as of the latest run
#   $BACKUP_PATH/runs/TIME/database.sql.gz  written last, so only a complete run has it
#   $BACKUP_PATH/runs/TIME/deleted/         the objects that left the bucket before that run
source "$(dirname "$0")/common.sh" || exit

readonly RETENTION_DAYS="${RETENTION_DAYS:-30}"
readonly TIME_FORMAT=+%Y%m%dT%H%M%SZ
readonly RUN_NAME_PATTERN='^[0-9]{8}T[0-9]{6}Z$'
readonly DUMP_FILE="$WORK_DIRECTORY/database.sql.gz"
# A restore discards the exports, and the server renders the cached images again.
readonly MIRROR_ARGUMENTS=(
  --size-only --exclude '/*/exports/**' --exclude '/*/image-cache/**'
  "$BUCKET_PATH" "$BACKUP_PATH/objects"
)

if [[ ! "$RETENTION_DAYS" =~ ^[1-9][0-9]*$ ]]; then
  exit_with_error "RETENTION_DAYS must be a positive integer, but is $RETENTION_DAYS."
fi
run_name="$(date --utc "$TIME_FORMAT")"
oldest_retained_name="$(date --utc --date "$RETENTION_DAYS days ago" "$TIME_FORMAT")"

# The backup may hold the only copy of a missing file, so such a run must delete nothing.
missing_file_count="$(count_missing_files)"

# Before the dump, because the purge can delete an object right after the dump has named it.
if ((missing_file_count == 0)); then
  rclone sync "${MIRROR_ARGUMENTS[@]}" --backup-dir "$BACKUP_PATH/runs/$run_name/deleted"
fi

"${DUMP_PROGRAM:-mysqldump}" --defaults-file="$MYSQL_OPTION_FILE" --single-transaction \
  --no-tablespaces --default-character-set=utf8mb4 "$DATABASE_NAME" | gzip >"$DUMP_FILE"

# After the dump, for the objects that were uploaded meanwhile. `copy` deletes nothing.
rclone copy "${MIRROR_ARGUMENTS[@]}"
rclone copyto "$DUMP_FILE" "$BACKUP_PATH/runs/$run_name/database.sql.gz"

if ((missing_file_count > 0)); then
  exit_with_error "$BUCKET_PATH lacks $missing_file_count files of the database $DATABASE_NAME." \
    "The run $run_name was written, and nothing was deleted from the backup."
fi

rclone lsf --dirs-only --dir-slash=false "$BACKUP_PATH/runs" | while read -r name; do
  if [[ "$name" =~ $RUN_NAME_PATTERN && "$name" < "$oldest_retained_name" ]]; then
    rclone purge "$BACKUP_PATH/runs/$name"
  fi
done
echo "$run_name"
