"""An estate's payment settings."""

from collections.abc import Iterable
from typing import Annotated, Self

from pydantic import AfterValidator, Field, model_validator

from jubo.audit.service import add_audited, update_audited
from jubo.core.envelope import OutputModel
from jubo.core.errors import RefusalError, StaleVersionError
from jubo.core.inputs import RequestInput
from jubo.core.scope import EstateScope
from jubo.core.types import Name, create_value_error
from jubo.ledger.accounts import PAYMENT_MODE_LABELS, PaymentMode
from jubo.payments.models import PaymentSettings

RECEIPT_PREFIX_CHARACTERS = "ABCDEFGHIJKLMNOPQRSTUVWXYZ-"


def _normalize_prefix(prefix: str) -> str:
    # A digit in the prefix could make two sequence numbers print alike.
    prefix = prefix.strip().upper()
    if prefix.strip(RECEIPT_PREFIX_CHARACTERS):
        raise create_value_error("只能使用英文字母和短横线")
    return prefix


class PaymentSettingsDetail(OutputModel):
    version: int = 0
    """0 until the settings are first saved."""
    payment_modes: list[PaymentMode] = Field(default=list(PaymentMode))
    default_payment_mode: PaymentMode = PaymentMode.CASH
    receipt_heading: str | None = None
    receipt_prefix: str | None = None
    receipt_digit_count: int = 8
    is_auto_settlement_enabled: bool = False
    is_review_deferred: bool = False

    def format_receipt_number(self, sequence: int) -> str:
        return f"{self.receipt_prefix or ''}{sequence:0{self.receipt_digit_count}d}"

    def check_modes(self, modes: Iterable[PaymentMode]) -> None:
        for mode in modes:
            if mode not in self.payment_modes:
                raise RefusalError(
                    f"payment_mode {mode} is disabled",
                    user_message=f"本小区没有启用「{PAYMENT_MODE_LABELS[mode]}」",
                )


class PaymentSettingsForm(RequestInput):
    version: int = Field(ge=0, lt=2**31, title="版本")
    payment_modes: list[PaymentMode] = Field(min_length=1, title="启用的支付方式")
    default_payment_mode: PaymentMode = Field(title="默认支付方式")
    receipt_heading: Name | None = Field(default=None, title="收据抬头")
    receipt_prefix: (
        Annotated[str, Field(max_length=8), AfterValidator(_normalize_prefix)] | None
    ) = Field(default=None, title="收据号前缀")
    receipt_digit_count: int = Field(default=8, ge=4, le=10, title="流水号位数")
    is_auto_settlement_enabled: bool = Field(default=False, title="自动抵扣")
    is_review_deferred: bool = Field(default=False, title="事后复核")

    @model_validator(mode="after")
    def check_default_mode(self) -> Self:
        if self.default_payment_mode not in self.payment_modes:
            raise create_value_error("默认支付方式必须是已启用的方式")
        return self


def get_settings(scope: EstateScope) -> PaymentSettingsDetail:
    stored = scope.session.scalar(scope.select(PaymentSettings))
    return PaymentSettingsDetail.model_validate(stored or {})


def save_settings(scope: EstateScope, form: PaymentSettingsForm) -> None:
    values = form.model_dump(mode="json", exclude={"version"})
    values["payment_modes"] = sorted(set(values["payment_modes"]))
    stored = scope.session.scalar(scope.select(PaymentSettings).with_for_update(key_share=True))
    if stored:
        stored.check_version(form.version)
        update_audited(scope, stored, "收款设置", values)
    elif form.version == 0:
        add_audited(scope, PaymentSettings(**values), "收款设置")
    else:
        raise StaleVersionError(f"PaymentSettings has version 0, expected {form.version}")
