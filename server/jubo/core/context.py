"""The collaborators that live as long as a server process."""

from dataclasses import dataclass

from jubo.core.database import Database
from jubo.core.registry import Registry
from jubo.core.settings import Settings


@dataclass(frozen=True)
class ServerContext:
    settings: Settings
    database: Database
    registry: Registry
