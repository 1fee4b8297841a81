"""Matching of the people that an import names to stored and new parties."""

from dataclasses import dataclass, field
from operator import attrgetter

from sqlalchemy import select

from jubo.core.bulk import copy_rows, reserve_ids, update_rows
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.parties.models import Party
from jubo.parties.queries import IS_UNMERGED
from jubo.parties.service import resolve_id_number

_FIELD_HEADERS = {
    "phone": "手机号",
    "id_number": "身份证号",
    "address": "通讯地址",
    "emergency_contact": "紧急联系人",
    "email": "电子邮箱",
}
_COLUMN_NAMES = ("id", "name", *_FIELD_HEADERS)
get_person_values = attrgetter(*_COLUMN_NAMES)
"""Returns the arguments of `ImportedPerson` from a party, or their columns from `Party`."""


class ContradictoryPersonError(RefusalError):
    def __init__(self, name: str, field_name: str, location: str) -> None:
        super().__init__(
            f"two rows give one person different values of {field_name}",
            user_message=f"{name}的{_FIELD_HEADERS[field_name]}与{location}不一致",
        )


@dataclass(slots=True, eq=False)
class ImportedPerson:
    id: int | None
    """None for a new party, until `PersonIndex.save_people` has run."""
    name: str
    phone: str | None
    id_number: str | None
    address: str | None = None
    emergency_contact: str | None = None
    email: str | None = None
    changes: dict[str, str] = field(default_factory=dict)
    locations: dict[str, str] = field(default_factory=dict)
    """The row that first gave each field, by field name."""
    merged_phones: tuple[str, ...] = ()
    """The phones of merged duplicates. A row that gives one of them changes nothing."""

    def apply_details(
        self, location: str, phone: str | None, id_number: str | None, **other_details: str | None
    ) -> bool:
        """Take the non-empty details of one row, and return whether any of them is new."""
        details = {
            "phone": None if phone in self.merged_phones else phone,
            "id_number": resolve_id_number(id_number, self.id_number),
            **other_details,
        }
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
            select(*get_person_values(Party), Party.merged_into_id)
            .where(scope.owns(Party))
            .order_by(IS_UNMERGED, Party.id.desc())
        ).all()
        self.stored_people = {
            row.id: ImportedPerson(*row[:-1]) for row in rows if row.merged_into_id is None
        }
        self._people_by_identity: dict[tuple[str, str], ImportedPerson] = {}
        for party_id, name, phone, id_number, *_, merged_into_id in rows:
            # The name and phone of a merged duplicate lead to the survivor.
            person = self.stored_people[merged_into_id or party_id]
            if phone and phone != person.phone:
                person.merged_phones += (phone,)
            for identifier in filter(None, (phone, id_number)):
                self._people_by_identity[name, identifier] = person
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
        copy_rows(self._scope, Party, _COLUMN_NAMES, list(map(get_person_values, self._new_people)))
        stored_people = self.stored_people.items()
        changes = {party_id: item.changes for party_id, item in stored_people if item.changes}
        update_rows(self._scope, Party, changes)
