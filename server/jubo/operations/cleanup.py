"""Deletion of expired rows and files. Several servers may run it at once."""

from datetime import timedelta

from sqlalchemy import delete, select, update
from sqlalchemy.orm import Session

from jubo.auth.models import Captcha, LoginSession
from jubo.core.context import ServerContext
from jubo.core.dates import get_current_time
from jubo.files.models import StoredFile
from jubo.files.service import get_disk_path
from jubo.messages.models import Message
from jubo.spreadsheets.models import ImportBatch

PRIVATE_FILE_RETENTION = timedelta(days=30)
FILE_BATCH_SIZE = 1000


def delete_expired_data(context: ServerContext) -> None:
    with context.database.create_session.begin() as session:
        for model in (LoginSession, Captcha):
            session.execute(delete(model).where(model.expires_at < get_current_time()))
    while _delete_file_batch(context):
        pass


def _delete_file_batch(context: ServerContext) -> int:
    """Delete old exports, imported files, error files and uploads that no record holds."""
    expired_ids = (
        select(StoredFile.id)
        .where(
            StoredFile.is_private,
            StoredFile.created_at < get_current_time() - PRIVATE_FILE_RETENTION,
        )
        .limit(FILE_BATCH_SIZE)
        .with_for_update(skip_locked=True)
    )
    statement = delete(StoredFile).where(StoredFile.id.in_(expired_ids)).returning(StoredFile.path)
    with context.database.create_session.begin() as session:
        paths = list(session.scalars(statement))
        _remove_download_links(session, paths)
        # Ahead of the commit: a row without its file is deleted by the next run, but a file
        # without its row would stay.
        for path in paths:
            get_disk_path(context.settings, path).unlink(missing_ok=True)
    return len(paths)


def _remove_download_links(session: Session, paths: list[str]) -> None:
    if paths:
        for column in (Message.file_path, ImportBatch.error_file_path):
            session.execute(update(column.class_).where(column.in_(paths)).values({column: None}))
