"""Requests generated from server/openapi.json, so that tests cover every endpoint."""

import json
import re
from dataclasses import dataclass
from pathlib import Path

DOCUMENT = json.loads((Path(__file__).parents[2] / "openapi.json").read_text(encoding="utf-8"))
SAMPLE_ID = "1"
_SAMPLE_STRINGS = {
    "id": SAMPLE_ID,
    "decimal": "1",
    "date": "2026-01-01",
    "date-time": "2026-01-01T08:00:00",
}


@dataclass(frozen=True)
class Operation:
    method: str
    path: str
    definition: dict

    def __str__(self):
        return f"{self.method} {self.path}"

    @property
    def scopes(self):
        """The scopes of the token scheme, or None if the operation takes no token."""
        requirements = self.definition.get("security", [])
        return next((item["token"] for item in requirements if "token" in item), None)

    @property
    def is_for_devices(self):
        return self.definition.get("x-access") == "device"

    @property
    def is_estate_scoped(self):
        return "estate" in (self.scopes or [])

    @property
    def permission_keys(self):
        return [scope for scope in self.scopes or [] if scope != "estate"]

    @property
    def query_parameter_names(self):
        parameters = self.definition.get("parameters", [])
        return [item["name"] for item in parameters if item["in"] == "query"]

    def build_request(self):
        """Return a path and the required fields, with `SAMPLE_ID` for each id, and the id count."""
        builder = SampleBuilder()
        path = self.path.removeprefix("/api")
        fields = {}
        for parameter in self.definition.get("parameters", []):
            if parameter["in"] == "path":
                value = builder.build_value(parameter["schema"])
                path = re.sub(rf"\{{{parameter['name']}\}}", str(value), path)
            elif parameter["in"] == "query" and parameter.get("required"):
                fields[parameter["name"]] = builder.build_value(parameter["schema"])
        for content in self.definition.get("requestBody", {}).get("content", {}).values():
            fields |= builder.build_value(content["schema"])
        return path, fields, builder.id_count


class SampleBuilder:
    """Builds the smallest valid value. A field that needs a special one declares `examples`."""

    def __init__(self):
        self.id_count = 0

    def build_value(self, schema):
        if "examples" in schema:
            return schema["examples"][0]
        if "$ref" in schema:
            name = schema["$ref"].rpartition("/")[2]
            return self.build_value(DOCUMENT["components"]["schemas"][name])
        if choices := schema.get("anyOf") or schema.get("oneOf"):
            return self.build_value(choices[0])
        if "enum" in schema or "const" in schema:
            return schema.get("enum", [schema.get("const")])[0]
        match schema["type"]:
            case "object":
                names = schema.get("required", [])
                return {name: self.build_value(schema["properties"][name]) for name in names}
            case "array":
                return [self.build_value(schema["items"])]
            case "integer":
                return max(int(schema.get("minimum", 1)), 1)
            case "boolean":
                return False
        return self._build_string(schema)

    def _build_string(self, schema):
        if schema.get("contentMediaType") == "application/octet-stream":
            return ("sample.csv", b"sample")
        self.id_count += schema.get("format") == "id"
        return _SAMPLE_STRINGS.get(schema.get("format"), "sample_text")


OPERATIONS = [
    Operation(method.upper(), path, definition)
    for path, methods in DOCUMENT["paths"].items()
    for method, definition in methods.items()
]
