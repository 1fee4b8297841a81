"""The shape of every JSON reply, and the base class of what it carries."""

from typing import Generic, TypeVar

from pydantic import BaseModel, ConfigDict

from jubo.core.types import Id

DataT = TypeVar("DataT")

SUCCESS_RESULT = 200
FAILURE_RESULT = 500


class OutputModel(BaseModel):
    model_config = ConfigDict(
        from_attributes=True, json_schema_serialization_defaults_required=True
    )


class Envelope(OutputModel, Generic[DataT]):
    result: int = SUCCESS_RESULT
    message: str = "操作成功"
    data: DataT


class CreatedResource(OutputModel):
    id: Id


class SelectOption(OutputModel):
    """One entry of a `/commonSelect` dropdown list."""

    id: Id
    label: str
