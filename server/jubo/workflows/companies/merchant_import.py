"""The import of merchants. A merchant is identified by its name."""

from collections.abc import Sequence
from dataclasses import dataclass
from operator import attrgetter
from typing import Any

from sqlalchemy import Row, select

from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.identifiers import (
    CHECK_DIGIT_WARNING,
    CREDIT_CODE_MESSAGE,
    has_wrong_credit_check_digit,
    normalize_credit_code,
)
from jubo.core.scope import EstateScope
from jubo.core.text import normalize_name
from jubo.parties.models import Party, PartyKind
from jubo.parties.permissions import IMPORT_COMPANIES
from jubo.parties.queries import IS_UNMERGED, SURVIVING_PARTY_ID
from jubo.spreadsheets import cells
from jubo.spreadsheets.errors import CellError
from jubo.spreadsheets.import_types import ImportColumn, ImportRow, ImportSummary, ImportType
from jubo.spreadsheets.sheets import CellValue
from jubo.workflows.companies.service import add_merchant_rows

SHORT_TEXT_LENGTH_LIMIT = 100
_DETAIL_NAMES = ("credit_code", "contact_name", "phone", "business_scope", "address", "remark")
_get_details = attrgetter(*_DETAIL_NAMES)


@dataclass(slots=True)
class MerchantRecord:
    name: str
    credit_code: str | None = None
    contact_name: str | None = None
    phone: str | None = None
    business_scope: str | None = None
    address: str | None = None
    remark: str | None = None


def parse_short_text(value: CellValue) -> str:
    text = normalize_name(cells.parse_remark(value))
    if len(text) > SHORT_TEXT_LENGTH_LIMIT:
        raise CellError(f"不能超过{SHORT_TEXT_LENGTH_LIMIT}个字符")
    return text


def _parse_credit_code(value: CellValue) -> str:
    if isinstance(value, int | float):
        raise CellError("被 Excel 存成了数字，15位之后已丢失，请把该列设为文本后重新填写")
    credit_code = normalize_credit_code(cells.parse_code(value))
    if credit_code is None:
        raise CellError(CREDIT_CODE_MESSAGE)
    return credit_code


class MerchantImporter:
    """Plans every row first, and writes only if none was rejected."""

    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope
        companies = scope.session.execute(
            select(
                Party.id, Party.name, SURVIVING_PARTY_ID.label("survivor_id"), *_get_details(Party)
            )
            .where(scope.owns(Party), Party.kind == PartyKind.COMPANY)
            .order_by(IS_UNMERGED)
        ).all()
        self._companies_by_name = {company.name: company for company in companies}
        self._names_by_credit_code = {
            company.credit_code: company.name
            for company in companies
            if company.credit_code and company.id == company.survivor_id
        }
        self._first_rows: dict[str, ImportRow[MerchantRecord]] = {}
        self._new_records: list[MerchantRecord] = []
        self._changes_by_id: dict[int, dict[str, Any]] = {}
        self._summary = ImportSummary()

    def apply_rows(self, rows: Sequence[ImportRow[MerchantRecord]]) -> ImportSummary:
        for row in rows:
            self._plan_row(row)
        if not any(row.errors for row in rows):
            self._save_plan()
        return self._summary

    def _plan_row(self, row: ImportRow[MerchantRecord]) -> None:
        record = row.record
        if record.credit_code and has_wrong_credit_check_digit(record.credit_code):
            self._summary.warnings.append(f"{row.location}：统一社会信用代码{CHECK_DIGIT_WARNING}")
        first_row = self._first_rows.setdefault(record.name, row)
        if first_row is not row:
            if first_row.record != record:
                row.reject(f"{record.name}与{first_row.location}重复，且内容不一致，请只保留一行")
            return
        stored = self._companies_by_name.get(record.name)
        if stored and stored.id != stored.survivor_id:
            # The row describes a merged duplicate, whose details must not replace the survivor's.
            self._summary.unchanged_count += 1
        elif self._has_foreign_credit_code(record, stored):
            holder_name = self._names_by_credit_code[record.credit_code]
            row.reject(f"统一社会信用代码「{record.credit_code}」已属于{holder_name}，请核对名称")
        elif stored:
            self._plan_update(record, stored)
        else:
            self._new_records.append(record)
            self._summary.created_count += 1

    def _has_foreign_credit_code(
        self, record: MerchantRecord, stored: Row[*tuple[Any, ...]] | None
    ) -> bool:
        if record.credit_code in (None, stored and stored.credit_code):
            return False
        holder_name: str = self._names_by_credit_code.setdefault(record.credit_code, record.name)
        return holder_name != record.name

    def _plan_update(self, record: MerchantRecord, stored: Row[*tuple[Any, ...]]) -> None:
        changes = {
            name: value
            for name, value in zip(_DETAIL_NAMES, _get_details(record), strict=True)
            if value not in (None, getattr(stored, name))
        }
        if not changes:
            self._summary.unchanged_count += 1
            return
        self._changes_by_id[stored.id] = self._summary.after[record.name] = changes
        self._summary.before[record.name] = {name: getattr(stored, name) for name in changes}
        self._summary.changed_count += 1

    def _save_plan(self) -> None:
        new_ids = reserve_ids(self._scope.session, Party, len(self._new_records))
        records = dict(zip(new_ids, self._new_records, strict=True))
        rows = [(key, PartyKind.COMPANY, r.name, *_get_details(r)) for key, r in records.items()]
        copy_rows(self._scope, Party, ("id", "kind", "name", *_DETAIL_NAMES), rows)
        add_merchant_rows(self._scope, {key: record.name for key, record in records.items()})
        update_rows(self._scope, Party, self._changes_by_id)


COMPANY_NAME_COLUMN = ImportColumn(
    "name",
    "商户名称",
    cells.parse_name,
    "好邻居便利店",
    ("公司名称", "企业名称", "单位名称", "商家名称", "商户", "名称"),
    is_required=True,
)
ADDRESS_COLUMN = ImportColumn("address", "通讯地址", parse_short_text, "", ("联系地址", "邮寄地址"))

MERCHANT_IMPORT = ImportType(
    name="merchants",
    title="商户",
    permission=IMPORT_COMPANIES,
    columns=(
        COMPANY_NAME_COLUMN,
        ImportColumn(
            "credit_code",
            "统一社会信用代码",
            _parse_credit_code,
            "91350100M000100Y43",
            ("社会信用代码", "信用代码", "纳税人识别号", "税号"),
            is_identifier=True,
        ),
        ImportColumn(
            "contact_name", "联系人", cells.parse_name, "张三", ("负责人", "联系人姓名", "经营者")
        ),
        ImportColumn(
            "phone",
            "联系电话",
            cells.parse_phone,
            "13800138000",
            ("手机号", "手机号码", "联系方式", "电话"),
            is_identifier=True,
        ),
        ImportColumn(
            "business_scope", "经营范围", parse_short_text, "日用百货", ("业态", "经营业态", "行业")
        ),
        ADDRESS_COLUMN,
        ImportColumn("remark", "备注", cells.parse_remark, ""),
    ),
    record_type=MerchantRecord,
    apply_rows=lambda scope, rows: MerchantImporter(scope).apply_rows(rows),
    target_route_name="housesCompany",
)
