"""Requests that differ from a plausible one in a single field, generated from the OpenAPI file."""

import copy
import re
from urllib.parse import quote

from tests.support.openapi import DOCUMENT, SampleBuilder

GENERAL_VALUES = ["", " ", "\x00", "a" * 20_000, "-1", "null", "[]", "{}", "NaN", "'\"%_\\", "𠮷"]
NUMBER_VALUES = ["0", "-0.01", "0.00001", "1e400", "999999999", "2147483648", "9" * 40, "１"]
DATE_VALUES = ["2026-02-30", "0001-01-01", "9999-12-31", "1900-01-01", "2099-12-31", "2026-13"]
VALUES_BY_FORMAT = {
    "id": ["0", "2", "999999", "9" * 18, "9" * 19, "1.5"],
    "decimal": NUMBER_VALUES,
    "date": DATE_VALUES,
    "date-time": [f"{day}T{time}" for day in DATE_VALUES for time in ("00:00:00", "23:59:59Z")],
    "time": ["24:00", "00:00", "23:59:59+08:00"],
}
MONTH_VALUES = ["0000-01", "0001-01", "9999-12", "2026-13"]
JSON_VALUES = [None, [], {}, True, 1.5, "\ud800"]
FILE_VALUES = [("a.xlsx", b""), ("a.xlsx", b"PK\x03\x04"), ("\x00.csv", b"\x00"), ("", b"a"), "a"]


def generate_requests(operation):
    """Yield the path and the fields of each bad request."""
    parameters = operation.definition.get("parameters", [])
    located_schemas = [
        {
            "type": "object",
            "properties": {
                item["name"]: item["schema"] for item in parameters if item["in"] != "header"
            },
            "required": [item["name"] for item in parameters if item.get("required")],
        },
        *(
            _resolve_reference(content["schema"])
            for content in operation.definition.get("requestBody", {}).get("content", {}).values()
        ),
    ]
    schema = {
        "type": "object",
        "properties": {
            k: v for item in located_schemas for k, v in item.get("properties", {}).items()
        },
        "required": [name for item in located_schemas for name in item.get("required", [])],
    }
    for fields in _generate_variants(schema, is_top_level=True):
        yield _split_path_fields(operation.path.removeprefix("/api"), fields)


def _generate_variants(schema, *, is_top_level=False):
    """Yield values of `schema` that are wrong, or extreme, in one position."""
    schema = _resolve_reference(schema)
    if choices := schema.get("anyOf") or schema.get("oneOf"):
        for choice in choices:
            if choice.get("type") != "null":
                yield from _generate_variants(choice)
    elif schema.get("type") == "array":
        item = SampleBuilder().build_value(schema["items"]) if schema.get("items") else 1
        yield from (
            [],
            [item, item],
            *([value] for value in _generate_variants(schema.get("items", {}))),
        )
    elif "properties" in schema:
        sample = SampleBuilder().build_value(schema)
        for name, property_schema in schema["properties"].items():
            for value in [
                *_generate_variants(property_schema),
                *([] if is_top_level else JSON_VALUES),
            ]:
                yield {**copy.deepcopy(sample), name: value}
    else:
        yield from _list_scalar_values(schema)


def _list_scalar_values(schema):
    if schema.get("contentMediaType") == "application/octet-stream":
        return FILE_VALUES
    if "enum" in schema:
        return [*schema["enum"], "\x00", ""]
    if schema.get("type") in ("integer", "number"):
        return [*GENERAL_VALUES, *NUMBER_VALUES]
    if schema.get("type") == "boolean":
        return [True, False, "2"]
    return [*GENERAL_VALUES, *VALUES_BY_FORMAT.get(schema.get("format"), MONTH_VALUES)]


def _resolve_reference(schema):
    if "$ref" in schema:
        return DOCUMENT["components"]["schemas"][schema["$ref"].rpartition("/")[2]]
    return schema


def _split_path_fields(path, fields):
    fields = dict(fields)
    return re.sub(
        r"\{(\w+)\}", lambda match: quote(str(fields.pop(match[1])), safe=""), path
    ), fields
