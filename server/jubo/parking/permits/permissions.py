from jubo.auth.permissions import Permission, ShippedRole
from jubo.parking.permits.models import ListingKind

_MANAGER = (ShippedRole.MANAGER,)
_SUPERVISORS = (ShippedRole.MANAGER, ShippedRole.FINANCE)
_CLERKS = (*_SUPERVISORS, ShippedRole.CASHIER, ShippedRole.CUSTOMER_SERVICE)
_READERS = (*_CLERKS, ShippedRole.GATE_ATTENDANT)
_RECEPTION = (ShippedRole.MANAGER, ShippedRole.CUSTOMER_SERVICE, ShippedRole.GATE_ATTENDANT)

VIEW_PERMITS = Permission("parking_permit.view", "查看月卡", _READERS)
EDIT_PERMITS = Permission("parking_permit.edit", "开通、续费、报停和退卡", _CLERKS)
EXPORT_PERMITS = Permission("parking_permit.export", "导出月卡", _CLERKS)
EDIT_PERMIT_PLANS = Permission("permit_plan.edit", "设置月卡套餐", _SUPERVISORS)

VIEW_LISTINGS = Permission("plate_listing.view", "查看访客车、免费车和黑名单", _READERS)
EXPORT_LISTINGS = Permission("plate_listing.export", "导出车辆名单", _SUPERVISORS)
LISTING_PERMISSIONS = {
    ListingKind.VISITOR: Permission("plate_listing.visitor", "登记访客车", _RECEPTION),
    ListingKind.FREE: Permission("plate_listing.free", "设置免费车", _MANAGER),
    ListingKind.BLOCKED: Permission("plate_listing.blocked", "设置黑名单", _MANAGER),
}
