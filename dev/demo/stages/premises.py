"""Shops, apartments, venues and advertising slots, and the tags of properties."""

from decimal import Decimal

from sqlalchemy import select

from dev.demo.estate import DemoStage
from jubo.core.dates import add_months
from jubo.properties import layouts, service
from jubo.properties.layout_schemas import LayoutForm
from jubo.properties.models import Property, PropertyState, PropertyType
from jubo.properties.property_importer import PropertyRecord
from jubo.properties.schemas import PropertyForm
from jubo.properties.shop_import import SHOP_IMPORT
from jubo.spreadsheets.batches import apply_batch
from jubo.spreadsheets.import_types import ImportRow
from jubo.tags.links import add_tags
from jubo.tags.models import TagCategory, TagColor
from jubo.tags.schemas import TagForm
from jubo.tags.service import create_tag

SHOP_AREAS = ("42.6", "58.3", "58.3", "76.15", "120.4", "35.8", "64", "210.5")
LAYOUTS = {
    "32.5": LayoutForm(name="开间", default_rent=Decimal(1800), facilities=["空调", "热水器"]),
    "48": LayoutForm(
        name="一室一厅", default_rent=Decimal(2600), facilities=["空调", "热水器", "冰箱", "洗衣机"]
    ),
}
SITES = (
    (PropertyType.VENUE, "中心广场展位", Decimal(18), "周末可租给商家做活动"),
    (PropertyType.VENUE, "快递柜场地", Decimal(6), "东门内侧"),
    (PropertyType.ADVERTISING_SLOT, "东门道闸广告", None, "双面，3米 × 0.6米"),
    (PropertyType.ADVERTISING_SLOT, "地库入口灯箱", None, None),
)


class PremisesStage(DemoStage):
    order = 12

    def set_up(self) -> None:
        self._tag_homes()
        self._import_shops()
        self._add_apartments()
        for property_type, name, area, remark in SITES:
            form = PropertyForm(
                property_type=property_type, property_number=name, building_area=area, remark=remark
            )
            service.create_property(self.estate.scope, form)

    def _tag_homes(self) -> None:
        scope = self.estate.scope
        for name, color, condition in (
            ("带花园", TagColor.GREEN, Property.floor == 1),
            ("顶层", TagColor.BLUE, Property.floor == self.estate.profile.floor_count),
            ("长期空置", TagColor.ORANGE, Property.state == PropertyState.VACANT),
        ):
            tag = create_tag(scope, TagForm(category=TagCategory.PROPERTY, name=name, color=color))
            home_ids = select(Property.id).where(scope.owns(Property), condition)
            add_tags(scope, TagCategory.PROPERTY, home_ids, [tag.id])

    def _import_shops(self) -> None:
        records = [
            PropertyRecord(
                building_name="商业街",
                property_number=f"S{number:02d}",
                building_area=Decimal(area),
                floor=1,
                delivery_date=add_months(self.estate.start_date, -24),
                owner_name=self.estate.generate_name(),
                owner_phone=self.estate.generate_phone(),
            )
            for number, area in enumerate(SHOP_AREAS, start=1)
        ]
        rows = [ImportRow(record, "", []) for record in records]
        apply_batch(self.estate.scope, SHOP_IMPORT, "商铺台账.xlsx", rows)

    def _add_apartments(self) -> None:
        for door, (area, layout_form) in enumerate(LAYOUTS.items(), start=1):
            layout = layouts.create_layout(self.estate.scope, layout_form)
            for floor in range(1, 5):
                form = PropertyForm(
                    property_type=PropertyType.APARTMENT,
                    building_name="公寓楼",
                    property_number=f"{floor}{door:02d}",
                    floor=floor,
                    building_area=Decimal(area),
                    state=PropertyState.VACANT,
                    layout_id=layout.id,
                )
                service.create_property(self.estate.scope, form)


STAGE = PremisesStage
