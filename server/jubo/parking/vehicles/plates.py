"""What the characters of a normalized plate tell about its car."""

import re

from jubo.core.text import normalize_code
from jubo.parking.vehicles.models import PlateColor

# Police, fire and rescue, armed police and military plates.
_EXEMPT_PATTERN = re.compile(r".+(警|应急)|WJ.+|[A-Z]{2}[0-9]{5}")
_COLOR_PATTERNS = (
    (_EXEMPT_PATTERN, PlateColor.WHITE),
    (re.compile(r".*[使领港澳].*"), PlateColor.BLACK),
    (re.compile(r".+[挂学]"), PlateColor.YELLOW),
    (re.compile(r".[A-Z][0-9]{5}[A-Z]"), PlateColor.YELLOW_GREEN),
    (re.compile(r".[A-Z].{6}|民航.+"), PlateColor.GREEN),
)


def is_exempt_plate(plate: str) -> bool:
    return _EXEMPT_PATTERN.fullmatch(plate) is not None


def infer_plate_color(plate: str) -> PlateColor:
    """An ordinary yellow plate has the same characters as a blue one, and is taken for blue."""
    matches = (color for pattern, color in _COLOR_PATTERNS if pattern.fullmatch(plate))
    return next(matches, PlateColor.BLUE)


def normalize_plate_keyword(keyword: str) -> str:
    """Return the stored form of a part of a plate, such as `A12` for `a·12`."""
    return normalize_code(keyword).replace("·", "") or keyword
