"""The domain packages. A package lists what it contributes in its `COMPONENT_MODULES`."""

import importlib
from importlib.util import find_spec

from jubo.core.context import ServerContext
from jubo.core.database import Database
from jubo.core.registry import Registry
from jubo.core.settings import Settings

# Lowest first. A package imports only from its own layer and from lower ones.
LAYERS = (
    ("core",),
    ("audit", "auth", "estates", "files", "jobs", "messages", "push", "search", "spreadsheets"),
    ("mail", "tags"),
    ("parties",),
    ("properties",),
    ("ledger",),
    ("billing",),
    ("meters", "payments"),
    ("assets", "devices", "dunning", "notices"),
    ("finance", "leases", "parking", "work_orders"),
    ("home", "operations", "reports", "workflows"),
)
COMPONENT_MODULES = ("components", "audit_labels")


def load_registry() -> Registry:
    """Import every domain's components, and with them every database model."""
    module_names = (
        f"jubo.{package}.{module}"
        for layer in LAYERS
        for package in layer
        for module in COMPONENT_MODULES
    )
    modules = [importlib.import_module(name) for name in module_names if find_spec(name)]
    return Registry(component for module in modules for component in module.COMPONENTS)


def create_context(settings: Settings, statement_timeout_seconds: int = 0) -> ServerContext:
    """A `statement_timeout_seconds` of 0 sets no limit."""
    database = Database(
        settings.database_url, settings.database_pool_size, statement_timeout_seconds
    )
    return ServerContext(settings, database, load_registry())
