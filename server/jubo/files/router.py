from typing import Annotated

from fastapi import APIRouter, Depends, Header, Path, Query, UploadFile
from fastapi.responses import FileResponse
from fastapi.security import APIKeyCookie
from pydantic import Field

from jubo.auth.guards import require_estate
from jubo.auth.router import FILE_COOKIE_NAME
from jubo.auth.sessions import authenticate_token
from jubo.core.dependencies import RequestContext, RequestSession
from jubo.core.envelope import Envelope
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.inputs import FormBody, RequestInput
from jubo.core.scope import EstateScope
from jubo.files import service
from jubo.files.attachments import get_readable_file
from jubo.files.models import StoredFile
from jubo.files.uploads import DEFAULT_SOURCE_ID, receive_upload

# Identifies the client application. It is public, and grants nothing.
APPLICATION_KEY = "jubo-web"
# Every other type is served as a download, so that an upload cannot run script on this origin.
INLINE_MEDIA_TYPES = {
    ".gif": "image/gif",
    ".jpeg": "image/jpeg",
    ".jpg": "image/jpeg",
    ".pdf": "application/pdf",
    ".png": "image/png",
    ".webp": "image/webp",
}

router = APIRouter(tags=["files"])
_cookie_scheme = APIKeyCookie(name=FILE_COOKIE_NAME, scheme_name="file_cookie", auto_error=False)


class UploadForm(RequestInput):
    file: UploadFile = Field(title="文件")


@router.post("/file/uploadFile")
def upload_file(
    scope: Annotated[EstateScope, require_estate()],
    form: FormBody[UploadForm],
    source_id: Annotated[int, Query(ge=0, lt=2**63)] = DEFAULT_SOURCE_ID,
    application_key: Annotated[str, Header(alias="X-Application-Key")] = "",
) -> Envelope[str]:
    """Store a file and return its path. Only the uploader may open it until it is attached."""
    if application_key != APPLICATION_KEY:
        raise RefusalError(
            f"X-Application-Key is {application_key!r}, expected {APPLICATION_KEY!r}",
            user_message="上传文件失败：应用标识不正确",
        )
    return Envelope(data=receive_upload(scope, form.file, source_id).path)


@router.get("/open-file/{stored_path:path}", response_class=FileResponse)
def open_file(
    stored_path: Annotated[str, Path(pattern=r"^[\w./]+$")],
    token: Annotated[str | None, Depends(_cookie_scheme)],
    context: RequestContext,
    session: RequestSession,
) -> FileResponse:
    access = authenticate_token(session, token or "")
    stored_file = get_readable_file(context, session, access, f"/{stored_path}")
    disk_path = service.get_disk_path(context.settings, stored_file.path)
    if not disk_path.is_file():
        raise NotFoundError(StoredFile.__tablename__, disk_path, label=StoredFile.display_name)
    inline_media_type = INLINE_MEDIA_TYPES.get(disk_path.suffix)
    return FileResponse(
        disk_path,
        filename=stored_file.original_name,
        media_type=inline_media_type or "application/octet-stream",
        content_disposition_type="inline" if inline_media_type else "attachment",
        headers={"Cache-Control": "private, no-cache"},
    )
