"""Base classes of request models, and the Chinese wording of their validation errors."""

import json
from decimal import Decimal
from typing import Annotated, Any, Self, TypeVar, get_args

from fastapi import Form, Query
from pydantic import (
    BaseModel,
    ConfigDict,
    ModelWrapValidatorHandler,
    ValidationError,
    field_validator,
    model_validator,
)
from pydantic_core import ErrorDetails

from jubo.core.errors import InvalidInputError
from jubo.core.text import normalize_name
from jubo.core.types import USER_MESSAGE_ERROR_TYPE, create_value_error

# Sent with every request. `jubo.auth.guards` reads them; request models never see them.
ESTATE_FIELD_NAMES = ("estate_id", "estate_name")

_ERROR_MESSAGES = {
    "missing": "不能为空",
    "extra_forbidden": "不是可以提交的字段",
    "string_too_short": "至少{min_length}个字符",
    "string_too_long": "不能超过{max_length}个字符",
    "too_short": "至少需要{min_length}项",
    "too_long": "不能超过{max_length}项",
    "greater_than": "必须大于{gt}",
    "greater_than_equal": "不能小于{ge}",
    "less_than": "必须小于{lt}",
    "less_than_equal": "不能大于{le}",
    "decimal_max_places": "最多{decimal_places}位小数",
    "decimal_parsing": "应为数字",
    "finite_number": "应为数字",
    "int_parsing": "应为整数",
    "date_from_datetime_parsing": "应为有效的日期",
    "enum": "不是可选的值",
    "literal_error": "不是可选的值",
    USER_MESSAGE_ERROR_TYPE: "{message}",
}


class ObjectInput(BaseModel):
    """An object inside a request. In a form it travels as one JSON string.

    Give each field a Chinese `title`: validation messages name the field by it.
    """

    model_config = ConfigDict(extra="forbid")

    @model_validator(mode="before")
    @classmethod
    def parse_input(cls, data: Any) -> Any:
        """Parse a JSON string, and treat blank strings as omitted fields."""
        if isinstance(data, str):
            try:
                data = json.loads(data, parse_float=Decimal)
            except (ValueError, RecursionError):
                raise create_value_error("格式不正确") from None
        if not isinstance(data, dict):
            return data
        return {
            name: value
            for name, value in data.items()
            if not (isinstance(value, str) and not normalize_name(value))
        }

    @field_validator("*", mode="after")
    @classmethod
    def refuse_nul_character(cls, value: Any) -> Any:
        if isinstance(value, str) and "\x00" in value:
            raise create_value_error("含有无效字符")
        return value


class RequestInput(ObjectInput):
    """All the fields of a form or of a query string."""

    @model_validator(mode="wrap")
    @classmethod
    def translate_errors(cls, data: Any, handler: ModelWrapValidatorHandler[Self]) -> Self:
        if isinstance(data, dict):
            data = {name: value for name, value in data.items() if name not in ESTATE_FIELD_NAMES}
        try:
            return handler(data)
        except ValidationError as error:
            raise build_input_error(error.errors(), cls) from error


InputT = TypeVar("InputT", bound=RequestInput)
FormBody = Annotated[InputT, Form(media_type="multipart/form-data")]
QueryString = Annotated[InputT, Query()]


def build_input_error(
    errors: list[ErrorDetails], model: type[BaseModel] | None = None
) -> InvalidInputError:
    """Describe `errors` in Chinese, keyed by dotted field path, with the titles of `model`."""
    field_errors = {}
    sentences = []
    for error in errors:
        template = _ERROR_MESSAGES.get(error["type"], "格式不正确")
        message = template.format(**error.get("ctx", {}))
        field_errors[".".join(map(str, error["loc"]))] = message
        title = _describe_location(error["loc"], model)
        sentences.append(f"{title}：{message}" if title else message)
    return InvalidInputError(field_errors, user_message="；".join(sentences[:10]))


def _describe_location(location: tuple[int | str, ...], model: type[BaseModel] | None) -> str:
    titles = []
    for part in location:
        if isinstance(part, int):
            titles.append(f"第{part + 1}项")
        elif model and (field := model.model_fields.get(part)):
            titles.append(field.title or part)
            model = _find_model(field.annotation)
        else:
            titles.append(part)
    return " ".join(titles)


def _find_model(annotation: Any) -> type[BaseModel] | None:
    """Return the model inside an annotation such as `list[Model]` or `Model | None`."""
    if isinstance(annotation, type) and issubclass(annotation, BaseModel):
        return annotation
    return next(filter(None, map(_find_model, get_args(annotation))), None)
