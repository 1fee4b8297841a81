import ast
from pathlib import Path

import pytest
from alembic.autogenerate import compare_metadata
from alembic.migration import MigrationContext
from alembic.script import ScriptDirectory

import jubo
from jubo.core.models import Base
from jubo.core.revisions import create_alembic_config
from jubo.domains import LAYERS, load_registry

PACKAGE_DIRECTORY = Path(jubo.__file__).parent
LAYER_INDEXES = {package: index for index, layer in enumerate(LAYERS) for package in layer}


def list_imported_modules(source_path):
    for node in ast.walk(ast.parse(source_path.read_text(encoding="utf-8"))):
        if isinstance(node, ast.Import):
            yield from (alias.name for alias in node.names)
        elif isinstance(node, ast.ImportFrom):
            assert node.level == 0, f"{source_path} has a relative import"
            yield from (f"{node.module}.{alias.name}" for alias in node.names)


def test_every_package_has_a_layer():
    packages = {path.parent.name for path in PACKAGE_DIRECTORY.glob("*/__init__.py")}
    assert packages == LAYER_INDEXES.keys()


@pytest.mark.parametrize("package", LAYER_INDEXES)
def test_package_imports_no_higher_layer(package):
    violations = [
        f"{path.name} imports {module}"
        for path in (PACKAGE_DIRECTORY / package).rglob("*.py")
        for module in list_imported_modules(path)
        if module.startswith("jubo.")
        and LAYER_INDEXES.get(module.split(".")[1], len(LAYERS)) > LAYER_INDEXES[package]
    ]
    assert violations == []


def test_server_imports_no_development_code():
    top_level_names = {
        module.partition(".")[0]
        for path in PACKAGE_DIRECTORY.rglob("*.py")
        for module in list_imported_modules(path)
    }
    assert top_level_names.isdisjoint({"dev", "tests", "benchmarks"})


def test_references_between_estate_tables_include_estate_id():
    load_registry()
    violations = [
        constraint.name
        for table in Base.metadata.tables.values()
        for constraint in table.foreign_key_constraints
        if "estate_id" in constraint.referred_table.c
        and not constraint.referred_table.c.estate_id.nullable
        and "estate_id" not in constraint.column_keys
    ]
    assert violations == []


def test_migrations_form_one_line():
    assert len(ScriptDirectory.from_config(create_alembic_config()).get_heads()) == 1


def test_migrations_match_the_models(server):
    with server.context.database.engine.connect() as connection:
        assert compare_metadata(MigrationContext.configure(connection), Base.metadata) == []
