"""Files that a form sends ahead of itself."""

from datetime import timedelta

from fastapi import UploadFile
from sqlalchemy import delete, select

from jubo.audit.service import record_audit
from jubo.core.dates import get_current_time
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.files.models import StoredFile
from jubo.files.service import get_disk_path, store_upload

DEFAULT_SOURCE_ID = 10000003
UNATTACHED_RETENTION = timedelta(days=30)
PURGE_BATCH_SIZE = 100


def receive_upload(
    scope: EstateScope, upload: UploadFile, source_id: int = DEFAULT_SOURCE_ID
) -> StoredFile:
    """Store `upload` for `attach_files`. Until then only its uploader may open it."""
    if not upload.size:
        raise RefusalError("upload has size 0", user_message="文件是空的", field="file")
    stored_file = store_upload(scope, upload, is_private=True)
    stored_file.source_id = source_id
    record_audit(scope, "上传文件", stored_file.original_name, entity=stored_file)
    _purge_unattached_uploads(scope)
    return stored_file


def _purge_unattached_uploads(scope: EstateScope) -> None:
    """Delete the estate's old uploads that no record holds, such as those of abandoned forms."""
    expired_ids = (
        select(StoredFile.id)
        .where(
            StoredFile.estate_id == scope.estate_id,
            StoredFile.source_id.is_not(None),
            StoredFile.policy_name.is_(None),
            StoredFile.created_at < get_current_time() - UNATTACHED_RETENTION,
        )
        .limit(PURGE_BATCH_SIZE)
        .with_for_update(skip_locked=True)
    )
    statement = delete(StoredFile).where(StoredFile.id.in_(expired_ids)).returning(StoredFile.path)
    for path in scope.session.scalars(statement):
        get_disk_path(scope.context.settings, path).unlink(missing_ok=True)
