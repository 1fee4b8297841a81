"""Storage of files on disk under random names."""

import os
import re
import secrets
import shutil
from collections.abc import Iterator
from contextlib import contextmanager
from pathlib import Path, PurePosixPath
from typing import BinaryIO

from fastapi import UploadFile

from jubo.core.dates import get_current_date
from jubo.core.scope import EstateScope, Scope
from jubo.core.settings import Settings
from jubo.files.models import StoredFile

STORED_PATH_PREFIX = "/data/"
_UNSAFE_NAME_CHARACTERS = re.compile(r'[\x00-\x1f\x7f/\\:*?"<>|]')
_SAFE_SUFFIX = re.compile(r"\.[a-z0-9]{1,8}")


@contextmanager
def create_file(
    scope: Scope, original_name: str, *, is_private: bool
) -> Iterator[tuple[StoredFile, BinaryIO]]:
    """Yield a new file's row and a stream for its content. The row is inserted on success."""
    suffix = PurePosixPath(original_name).suffix.lower()
    random_name = secrets.token_hex(16) + (suffix if _SAFE_SUFFIX.fullmatch(suffix) else "")
    stored_file = StoredFile(
        path=f"{STORED_PATH_PREFIX}{get_current_date():%Y%m}/{random_name}",
        estate_id=scope.estate_id if isinstance(scope, EstateScope) else None,
        is_private=is_private,
        original_name=_UNSAFE_NAME_CHARACTERS.sub("_", original_name)[-120:],
    )
    disk_path = get_disk_path(scope.context.settings, stored_file.path)
    disk_path.parent.mkdir(parents=True, exist_ok=True)
    try:
        with disk_path.open("xb") as stream:
            yield stored_file, stream
            stream.flush()
            os.fsync(stream.fileno())
    except BaseException:
        disk_path.unlink(missing_ok=True)
        raise
    scope.add(stored_file)


def store_upload(scope: Scope, upload: UploadFile, *, is_private: bool) -> StoredFile:
    name = upload.filename or "未命名文件"
    with create_file(scope, name, is_private=is_private) as (stored_file, stream):
        shutil.copyfileobj(upload.file, stream)
    return stored_file


def get_disk_path(settings: Settings, stored_path: str) -> Path:
    """Return the location of `stored_path`, which must come from a `StoredFile` row."""
    return settings.file_directory / stored_path.removeprefix(STORED_PATH_PREFIX)
