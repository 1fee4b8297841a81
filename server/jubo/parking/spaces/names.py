"""The names of parking spaces, which start with the name of their lot."""

from sqlalchemy import select

from jubo.core.bulk import update_rows
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.parking.lots.models import ParkingLot
from jubo.properties.models import Property


def build_space_names(lot_name: str, zone: str | None, number: str) -> dict[str, str]:
    """Return the columns of `Property` that follow from where a space is."""
    full_name = lot_name
    for part in filter(None, (zone, number)):
        # Without the hyphen, zone B1 and number 12 would read as zone B11 and number 2.
        full_name += f"-{part}" if full_name[-1].isascii() else part
    return {
        "full_name": full_name,
        "address_code": number,
        "sort_key": " ".join(map(build_sort_key, (lot_name, zone or "", number))),
    }


def rename_lot_spaces(scope: EstateScope, lot: ParkingLot) -> None:
    spaces = scope.session.execute(
        select(Property.id, Property.parking_zone, Property.property_number).where(
            Property.parking_lot_id == lot.id
        )
    )
    names = {key: build_space_names(lot.name, zone, number) for key, zone, number in spaces}
    update_rows(scope, Property, names)
