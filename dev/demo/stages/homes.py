"""Homes and their owners."""

import itertools
from decimal import Decimal

from dev.demo.estate import DemoStage
from jubo.core.dates import add_months
from jubo.properties.models import PropertyState
from jubo.properties.property_importer import PropertyRecord
from jubo.properties.residence_import import RESIDENCE_IMPORT
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow

USABLE_AREA_RATIO = Decimal("0.78")
UNSOLD_SHARE = 0.015
SECOND_HOME_SHARE = 0.04
STATE_WEIGHTS = {
    PropertyState.OWNER_OCCUPIED: 85,
    PropertyState.VACANT: 10,
    PropertyState.RENOVATING: 5,
}


class HomeStage(DemoStage):
    order = 10

    def set_up(self) -> None:
        profile = self.estate.profile
        self._owners: list[tuple[str, str]] = []
        records = [
            self._build_record(building, unit, floor, door, Decimal(area))
            for building, unit, floor, (door, area) in itertools.product(
                range(1, profile.building_count + 1),
                range(1, profile.unit_count + 1),
                range(1, profile.floor_count + 1),
                enumerate(profile.layout_areas, start=1),
            )
        ]
        rows = [ImportRow(record, "", []) for record in records]
        apply_batch(self.estate.scope, RESIDENCE_IMPORT, "住宅台账.xlsx", rows)

    def _build_record(
        self, building: int, unit: int, floor: int, door: int, area: Decimal
    ) -> PropertyRecord:
        random = self.estate.random
        record = PropertyRecord(
            building_name=str(building),
            unit_name=str(unit),
            property_number=f"{floor}{door:02d}",
            floor=floor,
            building_area=area,
            usable_area=round(area * USABLE_AREA_RATIO, 2),
        )
        if random.random() >= UNSOLD_SHARE:
            record.owner_name, record.owner_phone = self._choose_owner()
            record.delivery_date = add_months(self.estate.start_date, building * 3 - 48)
            [record.state] = random.choices(list(STATE_WEIGHTS), list(STATE_WEIGHTS.values()))
        return record

    def _choose_owner(self) -> tuple[str, str]:
        if self._owners and self.estate.random.random() < SECOND_HOME_SHARE:
            return self.estate.random.choice(self._owners)
        self._owners.append((self.estate.generate_name(), self.estate.generate_phone()))
        return self._owners[-1]


STAGE = HomeStage
