"""The tree of lines."""

from collections import defaultdict
from collections.abc import Iterator
from decimal import Decimal

from sqlalchemy import func, select

from jubo.audit.service import add_audited, delete_audited, update_audited
from jubo.core.dates import get_current_time
from jubo.core.errors import ConflictError, RefusalError
from jubo.core.scope import EstateScope
from jubo.core.text import build_sort_key
from jubo.devices.irrigation.kind import CONTROLLER_KIND
from jubo.devices.irrigation.models import IrrigationLine
from jubo.devices.irrigation.runs import has_active_run
from jubo.devices.irrigation.schemas import IrrigationLineForm, IrrigationLineUpdateForm, LineNode
from jubo.devices.service import get_device
from jubo.devices.weather.queries import READING_LIFETIME


class LineTree:
    """All the lines of an estate. Siblings are in natural order of name."""

    def __init__(self, scope: EstateScope) -> None:
        self._children: dict[int | None, list[IrrigationLine]] = defaultdict(list)
        lines = scope.session.scalars(scope.select(IrrigationLine))
        for line in sorted(lines, key=lambda line: build_sort_key(line.name)):
            self._children[line.parent_id].append(line)

    def walk_descendants(
        self, line_id: int | None, depth: int = 0
    ) -> Iterator[tuple[IrrigationLine, int]]:
        for child in self._children[line_id]:
            yield child, depth
            yield from self.walk_descendants(child.id, depth + 1)

    def list_valves(self, line: IrrigationLine) -> list[IrrigationLine]:
        """Return `line` if it is a valve, and otherwise the valves below it."""
        lines = [line, *(descendant for descendant, _ in self.walk_descendants(line.id))]
        return [item for item in lines if item.device_id]

    def build_nodes(self, parent_id: int | None = None) -> list[LineNode]:
        return [
            LineNode(
                id=line.id,
                label=line.name,
                is_valve=line.device_id is not None,
                children=self.build_nodes(line.id),
            )
            for line in self._children[parent_id]
        ]


def get_soil_moisture(line: IrrigationLine) -> Decimal | None:
    measured_at = line.soil_measured_at
    is_fresh = measured_at is not None and measured_at > get_current_time() - READING_LIFETIME
    return line.soil_moisture if is_fresh else None


def create_line(scope: EstateScope, form: IrrigationLineForm) -> IrrigationLine:
    _check_references(scope, form)
    line = IrrigationLine(**form.model_dump())
    add_audited(scope, line, line.name)
    return line


def update_line(scope: EstateScope, line_id: int, form: IrrigationLineUpdateForm) -> None:
    _check_references(scope, form)
    line = scope.lock(IrrigationLine, line_id)
    line.check_version(form.version)
    descendant_ids = {item.id for item, _ in LineTree(scope).walk_descendants(line_id)}
    if form.parent_id in {line_id, *descendant_ids}:
        raise _build_tree_error("parent_id", "不能把分区移到它自己或它的下级里")
    if form.device_id and descendant_ids:
        raise _build_tree_error("device_id", "这个分区下面还有线路，不能改成阀门")
    values = form.model_dump(exclude={"version"})
    if (form.device_id, form.channel) != (line.device_id, line.channel):
        if has_active_run(scope, line_id):
            raise ConflictError(
                f"line {line_id} has an active run",
                user_message="正在浇灌，请先停止再改控制器或通道",
            )
        values |= {"soil_moisture": None, "soil_measured_at": None}
    update_audited(scope, line, form.name, values)


def delete_line(scope: EstateScope, line_id: int) -> None:
    line = scope.lock(IrrigationLine, line_id)
    delete_audited(scope, line, line.name)


def _check_references(scope: EstateScope, form: IrrigationLineForm) -> None:
    """The lock keeps two simultaneous moves from forming a cycle."""
    lock_key = func.hashtext(f"irrigation_line:{scope.estate_id}")
    scope.session.execute(select(func.pg_advisory_xact_lock(lock_key)))
    if form.device_id is not None:
        get_device(scope, form.device_id, CONTROLLER_KIND.code)
    if form.parent_id is not None and scope.get(IrrigationLine, form.parent_id).device_id:
        raise _build_tree_error("parent_id", "上级必须是分区，不能是接了阀门的线路")


def _build_tree_error(field: str, user_message: str) -> RefusalError:
    return RefusalError(f"{field} does not fit the tree", user_message=user_message, field=field)
