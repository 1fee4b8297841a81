"""Adding, editing and deleting assets, and renaming their categories."""

from datetime import date
from decimal import Decimal
from typing import Any

from sqlalchemy import delete, func, select

from jubo.assets.models import Asset, AssetKind, AssetRecord, AssetRecordKind
from jubo.assets.movements import InvalidMovementError, Movement
from jubo.assets.numbering import allocate_numbers
from jubo.assets.permissions import VIEW_ASSETS
from jubo.assets.recording import record_movement
from jubo.assets.schemas import AssetCategoryForm, AssetFields, AssetForm, AssetUpdateForm
from jubo.audit.service import add_audited, delete_audited, record_audit, update_audited
from jubo.core.bulk import update_rows
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files

ASSET_PHOTO_POLICY = AttachmentPolicy("asset_photo", [VIEW_ASSETS], is_image_only=True)


def create_asset(scope: EstateScope, form: AssetForm) -> int:
    values = _build_values(scope, form, current=None)
    values["asset_number"] = form.asset_number or allocate_asset_numbers(scope, 1)[0]
    asset = Asset(**values)
    add_audited(scope, asset, _describe_asset(asset))
    if form.opening_quantity:
        movement = build_opening_movement(form.opening_quantity, form.purchase_date)
        try:
            record_movement(scope, asset.id, movement)
        except InvalidMovementError as error:
            raise InvalidMovementError("opening_quantity", error.user_message) from error
    return asset.id


def update_asset(scope: EstateScope, asset_id: int, form: AssetUpdateForm) -> None:
    """A new location or custodian is recorded as a transfer."""
    asset = scope.lock(Asset, asset_id)
    asset.check_version(form.version)
    check_kind_change(asset, form.kind)
    values = _build_values(scope, form, asset)
    values["asset_number"] = form.asset_number or asset.asset_number
    placement = values.pop("location"), values.pop("custodian_name")
    update_audited(scope, asset, _describe_asset(asset), values)
    if placement != (asset.location, asset.custodian_name):
        record_movement(scope, asset.id, build_transfer(*placement))


def delete_asset(scope: EstateScope, asset_id: int) -> None:
    """Delete an asset that was entered by mistake: one with at most its first receipt."""
    asset = scope.lock(Asset, asset_id)
    is_own_record = AssetRecord.asset_id == asset.id
    if scope.session.scalars(select(func.count()).where(is_own_record)).one() > 1:
        raise ConflictError(
            f"asset {asset.id} has more than one record",
            user_message="该资产已有出入库记录，不能删除；不再使用请登记报废",
        )
    scope.session.execute(delete(AssetRecord).where(is_own_record))
    detach_files(scope, asset.photos)
    delete_audited(scope, asset, _describe_asset(asset))


def rename_category(scope: EstateScope, form: AssetCategoryForm) -> None:
    """Renaming to an existing category merges the two."""
    asset_ids = scope.session.scalars(
        select(Asset.id)
        .where(scope.owns(Asset), Asset.category == form.category)
        .order_by(Asset.id)
        .with_for_update(key_share=True)
    ).all()
    if not asset_ids:
        raise NotFoundError(Asset.__tablename__, form.category, label="分类")
    update_rows(scope, Asset, {key: {"category": form.new_category} for key in asset_ids})
    record_audit(
        scope,
        "修改资产分类",
        f"{form.category}（{len(asset_ids)} 项资产）",
        before={"category": form.category},
        after={"category": form.new_category},
    )


def allocate_asset_numbers(scope: EstateScope, count: int) -> list[str]:
    return allocate_numbers(scope, Asset.asset_number, "ZC", digit_count=6, count=count)


def build_opening_movement(quantity: Decimal, purchase_date: date | None) -> Movement:
    today = get_current_date()
    return Movement(
        kind=AssetRecordKind.RECEIPT,
        record_date=min(purchase_date or today, today),
        quantity=quantity,
        summary="建账入库",
    )


def build_transfer(location: str | None, custodian_name: str | None) -> Movement:
    return Movement(
        kind=AssetRecordKind.TRANSFER,
        record_date=get_current_date(),
        location=location,
        custodian_name=custodian_name,
    )


def check_kind_change(asset: Any, kind: AssetKind) -> None:
    """`asset` is an `Asset` or a row of its columns. The kind decides what issues are worth."""
    if kind == asset.kind:
        return
    if asset.issued_quantity or asset.stock_quantity % 1 or asset.repair_quantity % 1:
        raise ConflictError(
            f"asset {asset.id} has issued or fractional quantities, so its kind is fixed",
            user_message="该资产已有领用，或数量不是整数，不能修改性质",
            field="kind",
        )


def _build_values(scope: EstateScope, form: AssetFields, current: Asset | None) -> dict[str, Any]:
    current_photos = current.photos if current else ()
    photos = attach_files(
        scope, ASSET_PHOTO_POLICY, form.photos, current=current_photos, field="photos"
    )
    return {**form.model_dump(include=set(AssetFields.model_fields)), "photos": photos}


def _describe_asset(asset: Asset) -> str:
    return f"{asset.asset_number} {asset.name}"
