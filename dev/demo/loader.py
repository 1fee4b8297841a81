"""Loading of the test logins and the demo estates."""

import importlib
import json
import pkgutil
from collections.abc import Sequence
from datetime import datetime, time, timedelta
from pathlib import Path
from random import Random

import time_machine
from sqlalchemy import text
from sqlalchemy.orm import Session

from dev.demo import stages
from dev.demo.estate import DemoEstate, DemoStage, EstateProfile
from jubo.auth.permissions import SHIPPED_ROLE_NAMES, ShippedRole
from jubo.auth.schemas import NewUser
from jubo.auth.sessions import load_user_access
from jubo.auth.users import create_user
from jubo.core.context import ServerContext
from jubo.core.dates import BUSINESS_TIME_ZONE, add_months, get_current_time
from jubo.core.scope import SYSTEM_ACTOR, Actor, EstateScope, Scope
from jubo.estates.schemas import EstateForm
from jubo.estates.service import create_estate

ACCOUNTS_PATH = Path(__file__).parents[1] / "accounts.json"
OPERATOR_NAME = "示例物业服务有限公司"
PROFILES = (
    EstateProfile(
        name="云栖花园",
        address="示例市云栖路 88 号",
        phone="0571-88000001",
        building_count=4,
        unit_count=2,
        floor_count=11,
        layout_areas=("89.36", "118.52"),
        unit_price="2.35",
        cycle_months=1,
    ),
    EstateProfile(
        name="澜岸公馆",
        address="示例市滨江大道 16 号",
        phone="0571-88000002",
        building_count=2,
        unit_count=1,
        floor_count=16,
        layout_areas=("96.8", "126.45", "143.9"),
        unit_price="3.2",
        cycle_months=3,
    ),
)


def load_demo(context: ServerContext, session: Session) -> None:
    now = get_current_time()
    start_date = add_months(now.date().replace(day=1), -12)
    opening_time = datetime.combine(start_date, time(9), BUSINESS_TIME_ZONE)
    with time_machine.travel(opening_time) as clock:
        system_scope = Scope(context, session, SYSTEM_ACTOR)
        estate_ids = [create_estate(system_scope, _build_form(p)).estate_id for p in PROFILES]
        actors = _create_accounts(system_scope, estate_ids)
        all_stages = []
        for profile, estate_id in zip(PROFILES, estate_ids, strict=True):
            scope = EstateScope(context, session, actors[ShippedRole.ADMINISTRATOR], estate_id)
            estate = DemoEstate(
                profile, scope, actors, Random(profile.name), start_date, now.date()
            )
            all_stages += [stage_type(estate) for stage_type in _load_stage_types()]
        for stage in all_stages:
            stage.set_up()
        random = Random(0)
        for offset in range((now.date() - start_date).days + 1):
            day_start = opening_time + timedelta(days=offset)
            if day_start.day == 2:
                # Autovacuum cannot see this transaction's rows to keep the planner informed.
                session.execute(text("ANALYZE"))
            clock.move_to(min(day_start + timedelta(minutes=random.randrange(480)), now))
            for stage in all_stages:
                stage.simulate_day(day_start.date())


def _build_form(profile: EstateProfile) -> EstateForm:
    return EstateForm(
        name=profile.name, address=profile.address, operator_name=OPERATOR_NAME, phone=profile.phone
    )


def _create_accounts(scope: Scope, estate_ids: Sequence[int]) -> dict[ShippedRole, Actor]:
    roles_by_name = {name: role for role, name in SHIPPED_ROLE_NAMES.items()}
    actors = {}
    for account in json.loads(ACCOUNTS_PATH.read_text(encoding="utf-8")):
        role = roles_by_name[account["role"]]
        new_user = NewUser(
            username=account["username"],
            nickname=f"演示{account['role']}",
            password=account["password"],
        )
        user = create_user(scope, new_user, role, estate_ids)
        actors[role] = load_user_access(scope.session, user.id).actor
    return actors


def _load_stage_types() -> list[type[DemoStage]]:
    names = [f"{stages.__name__}.{item.name}" for item in pkgutil.iter_modules(stages.__path__)]
    return sorted((importlib.import_module(name).STAGE for name in names), key=lambda s: s.order)
