"""Runs deploy/backup.sh and deploy/restore.sh."""

import os
import subprocess

from dev.settings import SERVER_DIRECTORY

EXPIRED_RUN_NAME = "20000101T000000Z"


def run_script(name, *arguments, environment):
    command = [SERVER_DIRECTORY / "deploy" / name, *arguments]
    result = subprocess.run(command, env=environment, stdout=subprocess.PIPE, text=True, check=True)
    return result.stdout.strip()


def create_script_environment(database_url, settings, backup_directory, option_directory):
    option_file = option_directory / "mysql.cnf"
    option_file.write_text(
        f"[client]\nhost={database_url.host}\nport={database_url.port or 3306}\n"
        f'user={database_url.username}\npassword="{database_url.password or ""}"\n'
    )
    return {
        "PATH": os.environ["PATH"],
        "MYSQL_OPTION_FILE": str(option_file),
        "DATABASE_NAME": database_url.database,
        "BUCKET_PATH": f"store:{settings['S3_BUCKET']}",
        "BACKUP_PATH": str(backup_directory),
        "RCLONE_CONFIG": os.devnull,
        "RCLONE_CONFIG_STORE_TYPE": "s3",
        "RCLONE_CONFIG_STORE_PROVIDER": "Other",
        "RCLONE_CONFIG_STORE_ENDPOINT": settings["S3_ENDPOINT_URL"],
        "RCLONE_CONFIG_STORE_ACCESS_KEY_ID": settings["S3_ACCESS_KEY_ID"],
        "RCLONE_CONFIG_STORE_SECRET_ACCESS_KEY": settings["S3_SECRET_ACCESS_KEY"],
    }
