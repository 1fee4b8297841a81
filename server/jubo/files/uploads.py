"""Files that a form sends ahead of itself."""

from fastapi import UploadFile

from jubo.audit.service import record_audit
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.files.models import StoredFile
from jubo.files.service import store_upload

DEFAULT_SOURCE_ID = 10000003


def receive_upload(
    scope: EstateScope, upload: UploadFile, source_id: int = DEFAULT_SOURCE_ID
) -> StoredFile:
    """Store `upload` for `attach_files`. Until then only its uploader may open it."""
    if not upload.size:
        raise RefusalError("upload has size 0", user_message="文件是空的", field="file")
    stored_file = store_upload(scope, upload, is_private=True)
    stored_file.source_id = source_id
    record_audit(scope, "上传文件", stored_file.original_name, entity=stored_file)
    return stored_file
