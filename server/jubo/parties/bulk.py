"""Matching of the people that an import names to stored and new parties."""

from dataclasses import dataclass, field

from sqlalchemy import select

from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import IS_UNMERGED
from jubo.parties.service import resolve_id_number

_FIELD_HEADERS = {"phone": "手机号", "id_number": "身份证号"}


class ContradictoryPersonError(RefusalError):
    def __init__(self, name: str, field_name: str, location: str) -> None:
        super().__init__(
            f"two rows give one person different values of {field_name}",
            user_message=f"{name}的{_FIELD_HEADERS[field_name]}与{location}不一致",
        )


@dataclass(slots=True)
class ImportedPerson:
    id: int | None
    """None for a new party, until `PersonIndex.save_people` has run."""
    name: str
    phone: str | None
    id_number: str | None
    changes: dict[str, str] = field(default_factory=dict)
    locations: dict[str, str] = field(default_factory=dict)
    """The row that first gave each field, by field name."""

    def apply_details(self, location: str, phone: str | None, id_number: str | None) -> bool:
        """Take the non-empty details of one row, and return whether any of them is new."""
        details = {"phone": phone, "id_number": resolve_id_number(id_number, self.id_number)}
        has_changed = False
        for field_name, value in details.items():
            if value is None:
                continue
            if value != getattr(self, field_name):
                if field_name in self.locations:
                    raise ContradictoryPersonError(
                        self.name, field_name, self.locations[field_name]
                    )
                setattr(self, field_name, value)
                self.changes[field_name] = value
                has_changed = True
            self.locations.setdefault(field_name, location)
        return has_changed


class PersonIndex:
    """The estate's parties. Rows with the same name and phone are one person."""

    def __init__(self, scope: EstateScope) -> None:
        self._scope = scope
        rows = scope.session.execute(
            select(Party.id, Party.name, Party.phone, Party.id_number, Party.merged_into_id)
            .where(scope.owns(Party))
            .order_by(IS_UNMERGED, Party.id.desc())
        ).all()
        self.stored_people = {
            row.id: ImportedPerson(*row[:4]) for row in rows if row.merged_into_id is None
        }
        # The name and phone of a merged duplicate lead to the survivor.
        self._people_by_identity = {
            (name, identifier): self.stored_people[merged_into_id or party_id]
            for party_id, name, phone, id_number, merged_into_id in rows
            for identifier in (phone, id_number)
            if identifier
        }
        self._new_people: list[ImportedPerson] = []

    def find_or_add_person(
        self, name: str, phone: str | None, id_number: str | None
    ) -> ImportedPerson:
        """Without a phone, only the same ID number makes two rows one person."""
        identifier = phone or id_number
        person = self._people_by_identity.get((name, identifier)) if identifier else None
        if person is None:
            person = ImportedPerson(None, name, None, None)
            self._new_people.append(person)
            for key in filter(None, (phone, id_number)):
                self._people_by_identity[name, key] = person
        return person

    def save_people(self) -> None:
        new_ids = reserve_ids(self._scope.session, Party, len(self._new_people))
        for person, party_id in zip(self._new_people, new_ids, strict=True):
            person.id = party_id
        copy_rows(
            self._scope,
            Party,
            ("id", "name", "phone", "id_number"),
            [(item.id, item.name, item.phone, item.id_number) for item in self._new_people],
        )
        stored_people = self.stored_people.items()
        changes = {party_id: item.changes for party_id, item in stored_people if item.changes}
        update_rows(self._scope, Party, changes)
