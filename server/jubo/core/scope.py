"""Who is acting, in which estate and in which transaction. Every service takes a scope."""

from collections.abc import Collection, Mapping
from dataclasses import dataclass
from typing import Any, NewType, TypeVar

from sqlalchemy import ColumnElement, Select, select
from sqlalchemy.exc import IntegrityError
from sqlalchemy.orm import Session

from jubo.core.constraints import describe_referencing_table
from jubo.core.context import ServerContext
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, NotFoundError
from jubo.core.models import CreationColumns, EditableColumns, Entity, EstateEntity

EntityT = TypeVar("EntityT", bound=Entity)
EstateEntityT = TypeVar("EstateEntityT", bound=EstateEntity)

VerifiedEstateId = NewType("VerifiedEstateId", int)
"""The id of an estate that the actor is known to have access to."""


@dataclass(frozen=True)
class Actor:
    user_id: int | None
    """None for the system: a scheduled job, a device or the command line."""
    name: str
    permission_keys: frozenset[str]


SYSTEM_ACTOR = Actor(user_id=None, name="系统", permission_keys=frozenset())


@dataclass(frozen=True)
class Scope:
    """A transaction and its actor, for data that belongs to no estate."""

    context: ServerContext
    session: Session
    actor: Actor

    @property
    def user_id(self) -> int:
        if self.actor.user_id is None:
            raise RuntimeError(f"operation needs a user, but the actor is {self.actor.name!r}")
        return self.actor.user_id

    def add(self, entity: EntityT) -> EntityT:
        """Insert `entity` now, so that it has an id."""
        if isinstance(entity, CreationColumns):
            entity.created_by_id = self.actor.user_id
        self.session.add(entity)
        self.session.flush()
        return entity

    def update(self, entity: EditableColumns, values: Mapping[str, Any]) -> None:
        """Write `values` to `entity` now, and increment its version."""
        for name, value in values.items():
            setattr(entity, name, value)
        entity.updated_at = get_current_time()
        entity.updated_by_id = self.actor.user_id
        self.session.flush()

    def delete(self, entity: Entity) -> None:
        """Delete `entity`, or refuse with the kind of row that still references it."""
        message = f"{entity.__tablename__} {entity.id} is still referenced"
        self.session.delete(entity)
        try:
            self.session.flush()
        except IntegrityError as error:
            if (referencing_name := describe_referencing_table(error.orig)) is None:
                raise
            raise ConflictError(
                message,
                user_message=f"该{entity.display_name}已有{referencing_name}，不能删除",
            ) from error


@dataclass(frozen=True)
class EstateScope(Scope):
    estate_id: VerifiedEstateId

    def owns(self, model: type[EstateEntity]) -> ColumnElement[bool]:
        """Return the condition that limits `model` to this estate."""
        return model.estate_id == self.estate_id

    def select(self, model: type[EstateEntityT]) -> Select[EstateEntityT]:
        return select(model).where(self.owns(model))

    def get(self, model: type[EstateEntityT], entity_id: int) -> EstateEntityT:
        return self._fetch_one(model, self.select(model), entity_id)

    def lock(self, model: type[EstateEntityT], entity_id: int) -> EstateEntityT:
        """Lock a row with FOR NO KEY UPDATE and return its current state."""
        query = self.select(model).with_for_update(key_share=True)
        return self._fetch_one(model, query.execution_options(populate_existing=True), entity_id)

    def check_ids(self, model: type[EstateEntity], entity_ids: Collection[int]) -> None:
        """Refuse unless each of `entity_ids` is a row of this estate."""
        query = select(model.id).where(self.owns(model), model.id.in_(entity_ids))
        if entity_ids and (missing_ids := set(entity_ids) - set(self.session.scalars(query))):
            raise NotFoundError(model.__tablename__, min(missing_ids), label=model.display_name)

    def add(self, entity: EntityT) -> EntityT:
        if isinstance(entity, EstateEntity):
            entity.estate_id = self.estate_id
        return super().add(entity)

    def _fetch_one(
        self, model: type[EstateEntityT], query: Select[EstateEntityT], entity_id: int
    ) -> EstateEntityT:
        entity = self.session.scalar(query.where(model.id == entity_id))
        if entity is None:
            raise NotFoundError(model.__tablename__, entity_id, label=model.display_name)
        return entity
