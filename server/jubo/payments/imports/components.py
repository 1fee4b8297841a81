from jubo.auth.menu import MenuButton
from jubo.payments.imports import permissions
from jubo.payments.imports.opening_balances import OPENING_DEPOSIT_IMPORT, OPENING_PREPAYMENT_IMPORT
from jubo.payments.imports.payments import DEPOSIT_PAYMENT_IMPORT, PAYMENT_IMPORT
from jubo.payments.imports.refunds import REFUND_IMPORT

COMPONENTS = (
    PAYMENT_IMPORT,
    DEPOSIT_PAYMENT_IMPORT,
    REFUND_IMPORT,
    OPENING_PREPAYMENT_IMPORT,
    OPENING_DEPOSIT_IMPORT,
    MenuButton("/cost/index", permissions.IMPORT_PAYMENTS),
    MenuButton("/cost/refund", permissions.IMPORT_REFUNDS),
)
