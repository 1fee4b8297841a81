"""Lookup of what the domains declare: routers, menu pages, job types, import types and so on."""

from collections.abc import Iterable
from typing import TypeVar

ComponentT = TypeVar("ComponentT")


class Registry:
    """Lets a lower domain use the declarations of higher domains without importing them."""

    def __init__(self, components: Iterable[object]) -> None:
        self._components = tuple(components)

    def get_all(self, component_type: type[ComponentT]) -> list[ComponentT]:
        return [item for item in self._components if isinstance(item, component_type)]
