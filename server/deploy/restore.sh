#!/usr/bin/env bash
# Restores a run of backup.sh into an empty database and a new bucket. See docs/deployment.md.
set -euo pipefail
: "${MYSQL_OPTION_FILE:?}" "${DATABASE_NAME:?}" "${BUCKET_PATH:?}" "${BACKUP_PATH:?}"

readonly RUN_NAME="${1:?Usage: restore.sh RUN_NAME, a directory of $BACKUP_PATH/runs}"

run_sql_client() {
  "${CLIENT_PROGRAM:-mysql}" --defaults-file="$MYSQL_OPTION_FILE" "$@" "$DATABASE_NAME"
}

table_names="$(run_sql_client --execute 'SHOW TABLES')"
if [[ -n "$table_names" ]]; then
  echo "The database $DATABASE_NAME has tables. Set DATABASE_NAME to an empty database." >&2
  exit 1
fi

# The dump omits the default that the first migration sets, and that later tables inherit.
run_sql_client --execute 'ALTER DATABASE CHARACTER SET utf8mb4 COLLATE utf8mb4_bin'
rclone cat "$BACKUP_PATH/runs/$RUN_NAME/database.sql.gz" | gunzip | run_sql_client

rclone copy --size-only "$BACKUP_PATH/objects" "$BUCKET_PATH"
# The dump can name objects that a later run found deleted.
run_directories="$(rclone lsf --recursive --max-depth 2 --dirs-only "$BACKUP_PATH/runs")"
for directory in $run_directories; do
  if [[ "$directory" == */deleted/ && "${directory%%/*}" > "$RUN_NAME" ]]; then
    rclone copy --size-only "$BACKUP_PATH/runs/$directory" "$BUCKET_PATH"
  fi
done
echo 'Restored. Run aplomb.migrate and aplomb.start_epoch on this database before the API starts.'
