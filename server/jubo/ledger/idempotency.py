"""Protection of requests that move money against being applied twice."""

import hashlib
from collections.abc import Callable
from typing import Annotated

from pydantic import BaseModel, Field
from sqlalchemy.dialects.postgresql import insert

from jubo.core.errors import ConflictError
from jubo.core.scope import EstateScope
from jubo.ledger.models import IdempotencyRecord

IdempotencyKey = Annotated[str, Field(min_length=8, max_length=100, title="请求标识")]


class ReusedIdempotencyKeyError(ConflictError):
    def __init__(self, key: str) -> None:
        super().__init__(
            f"idempotency_key {key!r} was used with another body",
            user_message="上一次提交已经成功，本次内容与它不同，请刷新后核对",
        )


def run_once(scope: EstateScope, key: str, request: BaseModel, operation: Callable[[], int]) -> int:
    """Run `operation` and return the id that it returns; a repeated request gets the same id.

    The INSERT waits for a concurrent request with the same key to commit or roll back.
    """
    body = f"{type(request).__name__}:{request.model_dump_json()}"
    request_hash = hashlib.sha256(body.encode()).hexdigest()
    scope.session.execute(
        insert(IdempotencyRecord)
        .values(
            estate_id=scope.estate_id,
            key=key,
            request_hash=request_hash,
            created_by_id=scope.actor.user_id,
        )
        .on_conflict_do_nothing()
    )
    record = scope.session.scalars(
        scope.select(IdempotencyRecord).where(IdempotencyRecord.key == key)
    ).one()
    if record.request_hash != request_hash:
        raise ReusedIdempotencyKeyError(key)
    if record.result_id is None:
        record.result_id = operation()
    return record.result_id
