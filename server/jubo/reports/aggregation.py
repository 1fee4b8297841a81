"""Sums of a report's facts by one dimension."""

from collections.abc import Iterator, Sequence
from typing import Any, NamedTuple

from sqlalchemy import ColumnElement, Executable, Label, func, null, select, union_all

from jubo.core.lists import AnySelect
from jubo.reports.definitions import Facts, Figures, GroupedReport, Selection, sum_measure
from jubo.reports.dimensions import PROPERTY, Dimension
from jubo.reports.selections import build_conditions

Conditions = Sequence[ColumnElement[bool]]


class Aggregate(NamedTuple):
    rows: dict[Any, Figures]
    """By key, in the dimension's order. Each row also has its `label`."""
    totals: Figures
    measure_names: list[str]


def aggregate_report(report: GroupedReport, selection: Selection, grouping: Dimension) -> Aggregate:
    """Rows whose sums are all zero are left out, except those of a calendar dimension."""
    all_facts = report.select_facts(selection)
    measure_names = [name for facts in all_facts for name in facts.measures]
    count_names = [name for facts in all_facts for name in facts.property_counts]
    zeros: Figures = dict.fromkeys([*measure_names, *count_names], 0)
    sums: dict[Any, Figures] = {}
    distinct_counts: Figures = {}
    for facts in all_facts:
        conditions = build_conditions(report, selection, facts)
        for key, figures in _fetch_figures(selection, _select_sums(facts, grouping, conditions)):
            sums[key] = sums.get(key, zeros) | figures
        if facts.property_counts and not _is_by_property(facts, grouping):
            counts = dict(_fetch_figures(selection, _select_counts(facts, grouping, conditions)))
            distinct_counts |= counts.pop(None, {})
            sums |= {key: sums.get(key, zeros) | figures for key, figures in counts.items()}
    totals = {name: sum([row[name] for row in sums.values()]) for name in zeros} | distinct_counts

    keys = {*sums, *grouping.list_period_keys(selection.period)} if sums else set()
    labels = grouping.load_labels(selection.scope, keys - {None})
    if None in sums:
        labels[None] = grouping.null_label
    rows = {key: sums.get(key, zeros) | {"label": label} for key, label in labels.items()}
    for field in report.fields:
        if field.calculate:
            for row in (*rows.values(), totals):
                row[field.name] = field.calculate(row)
    return Aggregate(rows, totals, measure_names)


def _fetch_figures(selection: Selection, query: Executable) -> Iterator[tuple[Any, Figures]]:
    result = selection.scope.session.connection().execute(query)
    _, *names = result.keys()
    for key, *values in result.all():
        if any(values):
            yield key, dict(zip(names, values, strict=True))


def _is_by_property(facts: Facts, grouping: Dimension) -> bool:
    """Tell whether each property lies in one row, so that the rows' counts add up."""
    return facts.columns[grouping] is facts.columns.get(PROPERTY)


def _select_sums(facts: Facts, grouping: Dimension, conditions: Conditions) -> AnySelect:
    """Group twice, to derive a key once for each value of its column, not for each fact."""
    counts = facts.property_counts if _is_by_property(facts, grouping) else {}
    column: Label[Any] = facts.columns[grouping].label("column")
    sums = (
        select(column)
        .add_columns(*(sum_measure(value).label(name) for name, value in facts.measures.items()))
        .add_columns(*(func.bool_or(condition).label(name) for name, condition in counts.items()))
        .where(*conditions)
        .group_by(column)
    )
    inner = sums.subquery()
    derived_key = grouping.derive_key(inner.c.column)
    if derived_key is inner.c.column and not counts:
        return sums
    key: Label[Any] = derived_key.label("key")
    return select(
        key,
        *(sum_measure(inner.c[name]).label(name) for name in facts.measures),
        *(func.count().filter(inner.c[name]).label(name) for name in counts),
    ).group_by(key)


def _select_counts(facts: Facts, grouping: Dimension, conditions: Conditions) -> Executable:
    """The row without a key counts each property once, in however many rows it is."""
    names = list(facts.property_counts)
    pair: list[Label[Any]] = [
        facts.columns[grouping].label("key"),
        facts.columns[PROPERTY].label("property_id"),
    ]
    flags = (func.bool_or(value).label(name) for name, value in facts.property_counts.items())
    pairs = select(*pair, *flags).where(*conditions).group_by(*pair).cte()
    properties = (
        select(*(func.bool_or(pairs.c[name]).label(name) for name in names))
        .group_by(pairs.c.property_id)
        .subquery()
    )
    return union_all(
        select(pairs.c.key, *(func.count().filter(pairs.c[n]).label(n) for n in names)).group_by(
            pairs.c.key
        ),
        select(null(), *(func.count().filter(properties.c[name]) for name in names)),
    )
