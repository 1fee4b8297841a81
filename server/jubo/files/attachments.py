"""Attachment of uploads to records, and the rules for who may open a file."""

from collections.abc import Callable, Mapping, Sequence
from dataclasses import dataclass

from PIL import Image
from sqlalchemy import select, update
from sqlalchemy.orm import Session

from jubo.auth.permissions import Permission
from jubo.auth.sessions import UserAccess
from jubo.core.context import ServerContext
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.scope import EstateScope, Scope
from jubo.files.models import StoredFile
from jubo.files.service import get_disk_path

IMAGE_SUFFIXES = (".gif", ".jpeg", ".jpg", ".png", ".webp")
IMAGE_FORMATS = ("GIF", "JPEG", "PNG", "WEBP")


@dataclass(frozen=True)
class AttachmentPolicy:
    """Who may open the files of one kind of record. List it among the domain's components.

    A reader always needs access to the file's estate, if the file has one.
    """

    name: str
    permissions: Sequence[Permission] = ()
    """Any one of them suffices. Empty admits every user."""
    is_image_only: bool = False
    can_open: Callable[[EstateScope, str], bool] | None = None
    """A further check on the reader and the stored path, such as a notice's audience."""


def attach_files(
    scope: Scope,
    policy: AttachmentPolicy,
    paths: Sequence[str],
    *,
    current: Sequence[Mapping[str, str]] = (),
    field: str,
) -> list[dict[str, str]]:
    """Make `paths` the files of a record that holds `current`; return their paths and names.

    A new path must be the actor's own unattached upload, so that nobody can expose a file by
    naming it in a record. It joins the estate of `scope`, or no estate for a plain `Scope`.
    A refusal is reported on the form field `field`.
    """
    if policy not in scope.context.registry.get_all(AttachmentPolicy):
        raise RuntimeError(f"policy {policy.name!r} is not listed in any COMPONENTS")
    names = {item["path"]: item["name"] for item in current}
    detach_files(scope, [item for item in current if item["path"] not in paths])
    new_paths = set(paths) - names.keys()
    for stored_file in _lock_own_uploads(scope, new_paths, field):
        if policy.is_image_only:
            _check_image(scope, stored_file, field)
        stored_file.estate_id = scope.estate_id if isinstance(scope, EstateScope) else None
        stored_file.policy_name = policy.name
        stored_file.is_private = False
        names[stored_file.path] = stored_file.original_name
    return [{"path": path, "name": names[path]} for path in dict.fromkeys(paths)]


def replace_file(
    scope: Scope, policy: AttachmentPolicy, path: str | None, *, current: str | None, field: str
) -> str | None:
    """`attach_files` for a column that holds a single path, such as an avatar."""
    current_files = [{"path": current, "name": ""}] if current else []
    attach_files(scope, policy, [path] if path else [], current=current_files, field=field)
    return path


def detach_files(scope: Scope, attachments: Sequence[Mapping[str, str]]) -> None:
    """Close the files of a deleted record to everyone but their uploaders."""
    if attachments:
        is_listed = StoredFile.path.in_(item["path"] for item in attachments)
        scope.session.execute(
            update(StoredFile).where(is_listed).values(is_private=True, policy_name=None)
        )


def get_readable_file(
    context: ServerContext, session: Session, access: UserAccess, stored_path: str
) -> StoredFile:
    """Return the file at `stored_path`. One that the user may not read is reported as missing."""
    stored_file = session.scalar(select(StoredFile).where(StoredFile.path == stored_path))
    if stored_file is None or not _is_readable(context, session, access, stored_file):
        raise NotFoundError(StoredFile.__tablename__, stored_path, label=StoredFile.display_name)
    return stored_file


def _is_readable(
    context: ServerContext, session: Session, access: UserAccess, stored_file: StoredFile
) -> bool:
    actor, estate_id = access.actor, stored_file.estate_id
    if estate_id is not None and estate_id not in access.estate_ids:
        return False
    if stored_file.is_private:
        return stored_file.created_by_id == actor.user_id
    if stored_file.policy_name is None:
        return True
    policies = {policy.name: policy for policy in context.registry.get_all(AttachmentPolicy)}
    policy = policies[stored_file.policy_name]
    if policy.permissions and not any(item.is_held_by(actor) for item in policy.permissions):
        return False
    if policy.can_open is None or estate_id is None:
        return True
    scope = EstateScope(context, session, actor, access.verify_estate(estate_id))
    return policy.can_open(scope, stored_file.path)


def _lock_own_uploads(scope: Scope, paths: set[str], field: str) -> Sequence[StoredFile]:
    if not paths:
        return []
    uploads = scope.session.scalars(
        select(StoredFile)
        .where(
            StoredFile.path.in_(paths),
            StoredFile.created_by_id == scope.user_id,
            StoredFile.source_id.is_not(None),
            StoredFile.policy_name.is_(None),
        )
        .order_by(StoredFile.id)
        .with_for_update(key_share=True)
    ).all()
    if missing_paths := paths - {upload.path for upload in uploads}:
        raise RefusalError(
            f"{min(missing_paths)} is not an unattached upload of user {scope.user_id}",
            user_message="文件不存在或已被使用，请移除后重新选择",
            field=field,
        )
    return uploads


def _check_image(scope: Scope, stored_file: StoredFile, field: str) -> None:
    refusal = RefusalError(
        f"{stored_file.path} is not an image in one of {IMAGE_FORMATS}",
        user_message=f"「{stored_file.original_name}」不是 JPG、PNG、GIF 或 WebP 图片",
        field=field,
    )
    if not stored_file.path.endswith(IMAGE_SUFFIXES):
        raise refusal
    disk_path = get_disk_path(scope.context.settings, stored_file.path)
    try:
        Image.open(disk_path, formats=IMAGE_FORMATS).close()
    except (OSError, Image.DecompressionBombError) as error:
        raise refusal from error
