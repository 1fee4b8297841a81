"""What each demo stage works with."""

from collections.abc import Mapping, Sequence
from dataclasses import dataclass, replace
from datetime import date
from random import Random

from jubo.auth.permissions import ShippedRole
from jubo.core.scope import Actor, EstateScope

_SURNAMES = "王李张刘陈杨黄赵吴周徐孙马朱胡郭何林罗高郑梁谢宋唐许韩冯邓曹"
_GIVEN_NAME_CHARACTERS = "伟芳敏静丽强磊军洋勇艳杰娟涛明超秀霞平刚桂英华建文辉玲婷宇浩欣怡佳琪晨"


@dataclass(frozen=True)
class EstateProfile:
    name: str
    address: str
    phone: str
    building_count: int
    unit_count: int
    floor_count: int
    layout_areas: Sequence[str]
    """The building area of each home on one floor of one unit."""
    unit_price: str
    cycle_months: int


@dataclass(frozen=True)
class DemoEstate:
    profile: EstateProfile
    scope: EstateScope
    """The administrator's scope."""
    actors: Mapping[ShippedRole, Actor]
    random: Random
    start_date: date
    """The first day of the month, 12 months ago."""
    end_date: date
    """Today, by the real clock."""

    def act_as(self, role: ShippedRole) -> EstateScope:
        return replace(self.scope, actor=self.actors[role])

    def generate_name(self) -> str:
        given_name = self.random.sample(_GIVEN_NAME_CHARACTERS, self.random.choice([1, 2, 2]))
        return self.random.choice(_SURNAMES) + "".join(given_name)

    def generate_phone(self) -> str:
        prefix = self.random.choice(["135", "138", "139", "150", "186", "189"])
        return f"{prefix}0000{self.random.randrange(10_000):04d}"


class DemoStage:
    """One domain's share of the demo. Each module in `stages` defines a subclass as `STAGE`."""

    order: int
    """Stages run in ascending order, at set-up and on each day."""

    def __init__(self, estate: DemoEstate) -> None:
        self.estate = estate

    def set_up(self) -> None:
        """Runs once, with the clock at `estate.start_date`."""

    def simulate_day(self, day: date) -> None:
        """Runs for each day up to today, with the clock on that day."""
