"""Rows for every estate-owned table. Each module here defines `populate_estate(client)`.

`main_job` runs first, and the others follow in alphabetical order.
"""

import importlib
import pkgutil

from jubo.reports.summaries.refresh import refresh_all_summaries


def populate_every_table(client):
    names = [module.name for module in pkgutil.iter_modules(__path__)]
    for name in sorted(names, key=lambda name: (name != "main_job", name)):
        importlib.import_module(f"{__name__}.{name}").populate_estate(client)
    refresh_all_summaries(client.http.app.state.context)
