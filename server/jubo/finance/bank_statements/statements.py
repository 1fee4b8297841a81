"""Sources, and the preview, import and deletion of their statements."""

from collections.abc import Sequence

from sqlalchemy import delete, select

from jubo.audit.service import add_audited, delete_audited, record_audit, update_audited
from jubo.core.bulk import copy_rows
from jubo.core.dates import get_current_date
from jubo.core.errors import ConflictError, NotFoundError, RefusalError
from jubo.core.money import ZERO
from jubo.core.scope import EstateScope
from jubo.files.attachments import AttachmentPolicy, attach_files, detach_files
from jubo.files.models import StoredFile
from jubo.files.service import get_disk_path
from jubo.finance.bank_statements import schemas
from jubo.finance.bank_statements.duplicates import remove_known_lines
from jubo.finance.bank_statements.fees import release_fee
from jubo.finance.bank_statements.locking import lock_statements
from jubo.finance.bank_statements.matches import match_open_lines
from jubo.finance.bank_statements.models import BankLine, BankMatch, BankSource, BankStatement
from jubo.finance.bank_statements.parsing import ParsedStatement, parse_statement
from jubo.finance.bank_statements.permissions import MATCH_BANK_LINES
from jubo.finance.bank_statements.schemas import StatementLine
from jubo.finance.bank_statements.unidentified import SOURCE_TYPE
from jubo.ledger.accounts import PaymentMode
from jubo.ledger.models import LedgerEntry
from jubo.spreadsheets.reader import read_sheets

PREVIEW_LINE_COUNT = 5
LISTED_ERROR_COUNT = 5
STATEMENT_FILE_POLICY = AttachmentPolicy("bank_statement", [MATCH_BANK_LINES])

_LINE_FIELDS = tuple(StatementLine.model_fields)


def list_sources(scope: EstateScope) -> list[schemas.BankSourceRow]:
    sources = scope.session.scalars(scope.select(BankSource).order_by(BankSource.id))
    return [schemas.BankSourceRow.model_validate(source) for source in sources]


def create_source(scope: EstateScope, form: schemas.BankSourceForm) -> BankSource:
    source = BankSource(**_build_source_values(form))
    add_audited(scope, source, source.name)
    return source


def update_source(scope: EstateScope, source_id: int, form: schemas.BankSourceUpdateForm) -> None:
    source = scope.lock(BankSource, source_id)
    source.check_version(form.version)
    update_audited(scope, source, form.name, _build_source_values(form))


def delete_source(scope: EstateScope, source_id: int) -> None:
    source = scope.lock(BankSource, source_id)
    delete_audited(scope, source, source.name)


def preview_statement(
    scope: EstateScope, form: schemas.BankStatementForm
) -> schemas.BankStatementPreview:
    source = scope.get(BankSource, form.source_id)
    parsed = _read_statement(scope, source, form)
    lines = _find_new_lines(scope, source, parsed.lines)
    return schemas.BankStatementPreview(
        headers=parsed.headers,
        column_mapping=parsed.mapping,
        lines=lines[:PREVIEW_LINE_COUNT],
        line_count=len(lines),
        amount=sum((line.amount for line in lines), ZERO),
        duplicate_count=len(parsed.lines) - len(lines),
        outgoing_count=parsed.outgoing_count,
        note_count=parsed.note_count,
        errors=parsed.errors[:LISTED_ERROR_COUNT],
        error_count=len(parsed.errors),
    )


def import_statement(scope: EstateScope, form: schemas.BankStatementForm) -> str:
    """Add the new lines or none, match them, and return a summary for the user."""
    source = scope.get(BankSource, form.source_id)
    parsed = _read_statement(scope, source, form)
    if parsed.errors or not parsed.lines:
        raise RefusalError(
            f"statement has {len(parsed.errors)} errors and {len(parsed.lines)} lines",
            user_message="；".join(parsed.errors[:LISTED_ERROR_COUNT]) or "文件里没有收入记录",
        )
    lock_statements(scope)
    scope.update(scope.lock(BankSource, source.id), {"column_mapping": parsed.mapping})
    lines = _find_new_lines(scope, source, parsed.lines)
    statement = BankStatement(
        source_id=source.id,
        files=attach_files(scope, STATEMENT_FILE_POLICY, [form.file_path], field="file_path"),
        start_date=min(line.business_date for line in parsed.lines),
        end_date=max(line.business_date for line in parsed.lines),
        line_count=len(lines),
        duplicate_count=len(parsed.lines) - len(lines),
        amount=sum((line.amount for line in lines), ZERO),
        created_by_name=scope.actor.name,
    )
    scope.add(statement)
    shared_values = (source.id, statement.id, source.primary_mode)
    rows = [(*shared_values, *(getattr(line, name) for name in _LINE_FIELDS)) for line in lines]
    copy_rows(scope, BankLine, ("source_id", "statement_id", "payment_mode", *_LINE_FIELDS), rows)
    summary = f"新增 {len(lines)} 笔，跳过已导入的 {statement.duplicate_count} 笔"
    record_audit(scope, "导入对账单", f"{source.name}：{summary}", entity=statement)
    return f"{summary}；{match_open_lines(scope)}"


def delete_statement(scope: EstateScope, statement_id: int) -> None:
    """Delete the lines that it added, with their matches, and void their fees."""
    lock_statements(scope)
    statement = scope.lock(BankStatement, statement_id)
    lines = scope.select(BankLine).where(BankLine.statement_id == statement_id)
    has_entries = select(LedgerEntry.id).where(
        LedgerEntry.source_type == SOURCE_TYPE, LedgerEntry.source_id == BankLine.id
    )
    if line := scope.session.scalar(lines.where(has_entries.exists()).limit(1)):
        raise _create_deletion_error(line, "曾转为待认领款")
    for line in scope.session.scalars(lines.where(BankLine.fee_payout_id.is_not(None))).all():
        release_fee(scope, line)
        if line.fee_payout_id:
            raise _create_deletion_error(line, "的手续费已经日结")
    line_ids = lines.with_only_columns(BankLine.id)
    scope.session.execute(delete(BankMatch).where(BankMatch.line_id.in_(line_ids)))
    scope.session.execute(delete(BankLine).where(BankLine.statement_id == statement_id))
    detach_files(scope, statement.files)
    subject = f"{statement.files[0]['name']}，{statement.line_count} 笔"
    record_audit(scope, "删除对账单", subject, entity=statement)
    scope.delete(statement)


def _build_source_values(form: schemas.BankSourceForm) -> dict[str, object]:
    if PaymentMode.CASH in form.payment_modes:
        raise RefusalError(
            "payment_modes includes CASH",
            user_message="现金在日结时清点，不参与流水核对",
            field="payment_modes",
        )
    return {"name": form.name, "payment_modes": sorted({mode.value for mode in form.payment_modes})}


def _create_deletion_error(line: BankLine, reason: str) -> ConflictError:
    return ConflictError(
        f"bank_line {line.id} of the statement has ledger entries",
        user_message=f"不能删除：流水「{line.description}」{reason}。多余的流水可以标为无需核对",
    )


def _read_statement(
    scope: EstateScope, source: BankSource, form: schemas.BankStatementForm
) -> ParsedStatement:
    is_own_upload = (StoredFile.path == form.file_path) & (
        StoredFile.created_by_id == scope.user_id
    )
    stored_path = scope.session.scalar(select(StoredFile.path).where(is_own_upload))
    if stored_path is None:
        raise NotFoundError(StoredFile.__tablename__, form.file_path, label=StoredFile.display_name)
    sheets = read_sheets(get_disk_path(scope.context.settings, stored_path))
    mapping = form.column_mapping.model_dump(exclude_none=True) if form.column_mapping else None
    return parse_statement(sheets, get_current_date(), mapping, source.column_mapping)


def _find_new_lines(
    scope: EstateScope, source: BankSource, lines: Sequence[StatementLine]
) -> list[StatementLine]:
    rows = scope.session.execute(
        select(*(getattr(BankLine, name) for name in _LINE_FIELDS)).where(
            BankLine.source_id == source.id,
            BankLine.business_date.in_({line.business_date for line in lines}),
        )
    )
    return remove_known_lines(lines, [StatementLine(**row._asdict()) for row in rows])
