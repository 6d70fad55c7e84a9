#!/usr/bin/env bash
# Restores a run of backup.sh into an empty database and an empty bucket. See docs/deployment.md.
source "$(dirname "$0")/common.sh" || exit

readonly RUN_NAME="${1:?Usage: restore.sh RUN_NAME, a directory of $BACKUP_PATH/runs}"
readonly DUMP_FILE="$WORK_DIRECTORY/database.sql.gz"

table_names="$(run_sql_client --execute 'SHOW TABLES')"
if [[ -n "$table_names" ]]; then
  exit_with_error "The database $DATABASE_NAME has tables. Set DATABASE_NAME to an empty database."
fi
top_level_names="$(rclone lsf "$BUCKET_PATH")"
if [[ -n "$top_level_names" ]]; then
  exit_with_error "The bucket $BUCKET_PATH has objects. Set BUCKET_PATH to an empty bucket."
fi

rclone cat "$BACKUP_PATH/runs/$RUN_NAME/database.sql.gz" >"$DUMP_FILE"
if ! gzip --test "$DUMP_FILE"; then
  exit_with_error "$BACKUP_PATH/runs/$RUN_NAME has no complete dump. Choose another run."
fi

# The dump omits the default that the first migration sets, and that later tables inherit.
run_sql_client --execute 'ALTER DATABASE CHARACTER SET utf8mb4 COLLATE utf8mb4_bin'
gunzip --stdout "$DUMP_FILE" | run_sql_client

rclone copy --size-only "$BACKUP_PATH/objects" "$BUCKET_PATH"
# The dump can name objects that a later run found deleted.
run_directories="$(rclone lsf --recursive --max-depth 2 --dirs-only "$BACKUP_PATH/runs")"
for directory in $run_directories; do
  if [[ "$directory" == */deleted/ && "${directory%%/*}" > "$RUN_NAME" ]]; then
    rclone copy --size-only "$BACKUP_PATH/runs/$directory" "$BUCKET_PATH"
  fi
done

missing_file_count="$(count_missing_files)"
if ((missing_file_count > 0)); then
  exit_with_error "Restored without $missing_file_count files, which $BACKUP_PATH lacks."
fi
echo 'Restored. Run aplomb.migrate and aplomb.start_epoch on this database before the API starts.'
