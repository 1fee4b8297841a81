"""An estate's rules for residents."""

from jubo.audit.settings import save_settings_row
from jubo.core.errors import RefusalError
from jubo.core.scope import EstateScope
from jubo.parties.models import HouseholdSettings
from jubo.parties.schemas import HouseholdSettingsDetail, HouseholdSettingsForm


def load_settings(scope: EstateScope) -> HouseholdSettingsDetail:
    settings = scope.session.scalar(scope.select(HouseholdSettings))
    return HouseholdSettingsDetail.model_validate(settings or {})


def save_settings(scope: EstateScope, form: HouseholdSettingsForm) -> None:
    values = form.model_dump(exclude={"version"})
    values["relationship_types"] = list(dict.fromkeys(filter(None, form.relationship_types)))
    save_settings_row(scope, HouseholdSettings, values, form.version)


def check_required_fields(
    settings: HouseholdSettingsDetail,
    phone: str | None,
    id_number: str | None,
    *,
    field_prefix: str = "",
) -> None:
    for is_missing, field_name, label in (
        (settings.is_phone_required and not phone, "phone", "手机号"),
        (settings.is_id_number_required and not id_number, "id_number", "身份证号"),
    ):
        if is_missing:
            raise RefusalError(
                f"the household settings require {field_name}",
                user_message=f"本小区要求填写住户的{label}",
                field=field_prefix + field_name,
            )


def check_relationship(settings: HouseholdSettingsDetail, relationship: str | None) -> None:
    if relationship is not None and relationship not in settings.relationship_types:
        choices = "、".join(settings.relationship_types)
        raise RefusalError(
            f"relationship {relationship!r} is not in relationship_types",
            user_message=f"与业主关系「{relationship}」应为 {choices} 之一",
            field="relationship",
        )
