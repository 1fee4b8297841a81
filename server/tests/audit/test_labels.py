"""Every domain's records read as Chinese. Add what is missing to its `audit_labels.py`."""

import re
from enum import StrEnum

from jubo.audit.changes import ChangeFormatter
from jubo.audit.glossary import build_glossary
from jubo.spreadsheets.export_types import ExportType
from tests.support.sample_data import populate_every_table

# The log hides these.
UNLABELLED_FILTER_NAMES = {"page", "page_size", "sort"}


def list_field_names(value):
    if isinstance(value, dict):
        return [*value, *list_field_names(list(value.values()))]
    return (
        [name for item in value for name in list_field_names(item)]
        if isinstance(value, list)
        else []
    )


def find_untranslated_words(registry, entity_type, before, after):
    enums = [item for item in StrEnum.__subclasses__() if item.__module__.startswith("jubo.")]
    identifiers = {code for item in enums for code in item} | set(list_field_names([before, after]))
    changes = ChangeFormatter(build_glossary(registry, entity_type)).list_changes(before, after)
    text = " ".join(f"{item.label} {item.before or ''} {item.after or ''}" for item in changes)
    return identifiers & set(re.findall(r"[a-z][a-z_.0-9-]+", text))


def test_records_of_the_sample_data_show_no_field_name_or_code(isolated_server):
    populate_every_table(isolated_server.create_estate_client())
    registry = isolated_server.context.registry
    findings = {
        (record.action, word)
        for record in isolated_server.execute("SELECT * FROM audit_record")
        for word in find_untranslated_words(
            registry, record.entity_type, record.before or {}, record.after or {}
        )
    }
    assert sorted(findings) == []


def test_export_filters_show_no_field_name_or_code(server):
    registry = server.context.registry
    findings = set()
    for export_type in registry.get_all(ExportType):
        schema = export_type.filters_type.model_json_schema()
        for name in schema["properties"].keys() - UNLABELLED_FILTER_NAMES:
            choices = schema["properties"][name].get("anyOf", [schema["properties"][name]])[0]
            definition = (
                schema["$defs"][choices["$ref"].split("/")[-1]] if "$ref" in choices else choices
            )
            glossary = build_glossary(registry, None)
            if name not in glossary.field_labels:
                findings.add((export_type.name, name))
            findings |= {
                (export_type.name, f"{name}={code}")
                for code in definition.get("enum", [])
                if str(code) not in glossary.value_labels.get(name, {})
            }
    assert sorted(findings) == []
