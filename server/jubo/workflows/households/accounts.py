"""Resident accounts. Their passwords exist in the clear only in the reply that creates them."""

import base64
import io
import itertools
import secrets
from collections.abc import Sequence
from concurrent.futures import ThreadPoolExecutor
from functools import partial
from typing import Any

from pydantic import Field
from sqlalchemy import ColumnElement, Row, delete, exists, func, select

from jubo.audit.service import delete_audited, record_audit
from jubo.auth.passwords import hash_password
from jubo.core.bulk import copy_rows, match_ids
from jubo.core.envelope import SUCCESS_RESULT, OutputModel
from jubo.core.errors import NotFoundError, RefusalError
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.parties.models import Party, PartyKind, ResidentAccount
from jubo.properties.models import Occupancy, OccupancyRole
from jubo.properties.occupancy_queries import match_unended_occupancy, select_property_names
from jubo.push.service import send_push
from jubo.spreadsheets.writer import TEXT_FORMAT, XLSX_MEDIA_TYPE, SheetWriter, create_workbook
from jubo.workflows.households.queries import build_occupant_conditions
from jubo.workflows.households.schemas import OccupantFilters

ACCOUNT_LIMIT = 20_000
SHOWN_CREDENTIAL_LIMIT = 10
# Without the characters that are misread on paper: 0, 1, i, l and o.
PASSWORD_ALPHABET = "23456789abcdefghjkmnpqrstuvwxyz"
PASSWORD_LENGTH = 12
# 12 random characters carry 59 bits, so their strength does not depend on a slow hash.
PASSWORD_HASH_COST = 4
HASHING_THREAD_COUNT = 4

HAS_ACCOUNT = exists().where(ResidentAccount.party_id == Party.id)
HAS_MOBILE_PHONE = Party.phone.startswith("1")


class AccountForm(OccupantFilters):
    should_reset: bool = Field(default=False, title="重置已有账号的密码")


class Credential(OutputModel):
    name: str
    property_names: str
    username: str
    password: str


class IssuedAccounts(OutputModel):
    account_count: int
    summary: str
    first_credentials: list[Credential]
    workbook_url: str | None
    """A data URL of the workbook with every credential. The server keeps no copy."""


def match_residents(scope: EstateScope, filters: OccupantFilters) -> list[ColumnElement[bool]]:
    """Match the people who are selected. A merchant's employee matches only by `party_id`."""
    occupant_ids = select(Occupancy.party_id).where(
        *build_occupant_conditions(scope, filters), match_unended_occupancy()
    )
    if filters.party_id is None:
        occupant_ids = occupant_ids.where(Occupancy.role != OccupancyRole.EMPLOYEE)
    return [scope.owns(Party), Party.kind == PartyKind.PERSON, Party.id.in_(occupant_ids)]


def issue_accounts(scope: EstateScope, form: AccountForm) -> IssuedAccounts:
    """Give an account to each selected resident who has a mobile phone and no account yet."""
    lock_key = func.hashtext(f"resident_account:{scope.estate_id}")
    scope.session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    residents = scope.session.execute(
        select(Party.id, Party.name, Party.phone, ResidentAccount.username)
        .add_columns(HAS_MOBILE_PHONE.label("has_mobile_phone"))
        .add_columns(select_property_names().label("property_names"))
        .outerjoin(ResidentAccount, ResidentAccount.party_id == Party.id)
        .where(*match_residents(scope, form))
    ).all()
    if not residents:
        raise RefusalError("no resident matches the form", user_message="只能为在住的住户生成账号")
    holders = [row for row in residents if row.username]
    newcomers = [row for row in residents if not row.username and row.has_mobile_phone]
    recipients = newcomers + holders if form.should_reset else newcomers
    recipients.sort(key=lambda row: (build_sort_key(row.property_names), row.id))
    credentials = _store_accounts(scope, recipients)

    phoneless_count = len(residents) - len(holders) - len(newcomers)
    summary = (
        f"新生成 {len(newcomers)} 个账号，"
        f"{len(holders)} 个已有账号{'已重置密码' if form.should_reset else '未改动'}，"
        f"{phoneless_count} 人没有手机号未生成"
    )
    record_audit(scope, "生成住户账号", summary, after=form.model_dump(exclude_defaults=True))
    payload = {"result": SUCCESS_RESULT, "message": summary}
    send_push(scope, "household_add_user", payload, user_id=scope.user_id)
    return IssuedAccounts(
        account_count=len(credentials),
        summary=summary,
        first_credentials=credentials[:SHOWN_CREDENTIAL_LIMIT],
        workbook_url=_build_workbook_url(credentials) if credentials else None,
    )


def close_account(scope: EstateScope, party_id: int) -> None:
    party = scope.get(Party, party_id)
    account = scope.session.scalar(scope.select(ResidentAccount).filter_by(party_id=party_id))
    if account is None:
        raise NotFoundError(ResidentAccount.__tablename__, party_id, label="住户账号")
    delete_audited(scope, account, party.name)


def _store_accounts(
    scope: EstateScope, recipients: Sequence[Row[*tuple[Any, ...]]]
) -> list[Credential]:
    if len(recipients) > ACCOUNT_LIMIT:
        raise RefusalError(
            f"{len(recipients)} accounts exceed ACCOUNT_LIMIT",
            user_message=f"一次最多生成 {ACCOUNT_LIMIT:,} 个账号，请按区域或楼栋分批生成",
        )
    query = select(ResidentAccount.username).where(scope.owns(ResidentAccount))
    used_usernames = set(scope.session.scalars(query))
    credentials = [
        Credential(
            name=row.name,
            property_names=row.property_names,
            username=row.username or _reserve_username(row.phone, used_usernames),
            password="".join(secrets.choice(PASSWORD_ALPHABET) for _ in range(PASSWORD_LENGTH)),
        )
        for row in recipients
    ]
    # bcrypt releases the GIL.
    with ThreadPoolExecutor(HASHING_THREAD_COUNT) as executor:
        passwords = (credential.password for credential in credentials)
        hashes = executor.map(partial(hash_password, cost=PASSWORD_HASH_COST), passwords)
    party_ids = [row.id for row in recipients]
    scope.session.execute(
        delete(ResidentAccount).where(match_ids(ResidentAccount.party_id, party_ids)),
        execution_options={"synchronize_session": False},
    )
    rows = list(zip(party_ids, (item.username for item in credentials), hashes, strict=True))
    copy_rows(scope, ResidentAccount, ("party_id", "username", "password_hash"), rows)
    return credentials


def _reserve_username(phone: str, used_usernames: set[str]) -> str:
    """Return the phone, with a suffix for each further person who shares it."""
    candidates = itertools.chain([phone], (f"{phone}-{number}" for number in itertools.count(2)))
    username = next(name for name in candidates if name not in used_usernames)
    used_usernames.add(username)
    return username


def _build_workbook_url(credentials: Sequence[Credential]) -> str:
    workbook = create_workbook()
    writer = SheetWriter(
        workbook, "住户账号", [30, 14, 18, 18], [None, None, TEXT_FORMAT, TEXT_FORMAT]
    )
    writer.append_highlighted_row(["房产", "姓名", "账号", "初始密码"])
    for item in credentials:
        writer.append_row([item.property_names, item.name, item.username, item.password])
    buffer = io.BytesIO()
    workbook.save(buffer)
    return f"data:{XLSX_MEDIA_TYPE};base64,{base64.b64encode(buffer.getvalue()).decode()}"
