"""Previews that run the real operation, so that they cannot differ from it."""

from collections.abc import Iterator
from contextlib import contextmanager

from jubo.core.scope import Scope


@contextmanager
def discard_changes(scope: Scope) -> Iterator[None]:
    """Roll back what the block writes, pushes included, and release the locks that it takes."""
    savepoint = scope.session.begin_nested()
    try:
        yield
    finally:
        savepoint.rollback()
