"""The amount for a usage, and a property's weight in a shared cost."""

from datetime import date
from decimal import Decimal
from fractions import Fraction

from jubo.billing.pricing import (
    Calculation,
    Measures,
    MissingPricingInputError,
    get_price,
    require_area,
    require_floor,
    round_terms,
)
from jubo.billing.pricing_rules import (
    METER_UNITS,
    DatedPrice,
    Formula,
    PricingRule,
    ShareBasis,
    Tier,
)
from jubo.core.money import format_decimal, format_quantity

SHARE_BASIS_LABELS = {
    ShareBasis.BUILDING_AREA: "建筑面积",
    ShareBasis.HOUSEHOLD: "户数",
    ShareBasis.OWN_USAGE: "户内用量",
    ShareBasis.FLOOR: "楼层系数",
}


def price_usage(
    rule: PricingRule, end_date: date, usage: Decimal, prior_usage: Decimal = Decimal(0)
) -> Calculation:
    """Price `usage` in marginal tiers, of which `prior_usage` has already filled the lowest."""
    price = get_price(rule, end_date)
    tiers, season_text = _select_tiers(price, end_date.month)
    unit = f" {METER_UNITS[rule.meter_type]}" if rule.meter_type else ""
    lines = [season_text] if season_text else []
    if prior_usage and len(tiers) > 1:
        lines.append(f"本年此前累计用量 {format_quantity(prior_usage)}{unit}，阶梯接续计算")
    terms = []
    lower_limit, total_usage = prior_usage, prior_usage + usage
    for index, tier in enumerate(tiers):
        upper_limit = min(total_usage, tier.upper_limit or total_usage)
        if upper_limit > lower_limit:
            quantity = upper_limit - lower_limit
            terms.append(quantity * tier.unit_price)
            lines.append(
                f"{_describe_tier(tiers, index, unit)}：{format_quantity(quantity)}{unit}"
                f" × {format_decimal(tier.unit_price)} 元 = {format_decimal(terms[-1])} 元"
            )
            lower_limit = upper_limit
    if price.surcharge:
        terms.append(price.surcharge)
        lines.append(f"附加费：{format_decimal(price.surcharge)} 元")
    amount, rounding_line = round_terms(rule, [Fraction(term) for term in terms or [Decimal(0)]])
    return Calculation(amount, [*lines, rounding_line])


def calculate_share_weight(
    rule: PricingRule, measures: Measures, own_usage: Decimal | None
) -> Decimal:
    match rule.share_basis:
        case ShareBasis.BUILDING_AREA:
            return require_area(Formula.BUILDING_AREA, measures)
        case ShareBasis.FLOOR:
            coefficient = rule.find_floor_coefficient(require_floor(measures))
            return Decimal(1) if coefficient is None else coefficient
        case ShareBasis.OWN_USAGE:
            if own_usage is None:
                raise MissingPricingInputError("own_usage", "没有户内用量")
            return own_usage
        case _:
            return Decimal(1)


def describe_share(
    basis: ShareBasis, cost: Decimal, weight: Decimal, total_weight: Decimal, share: Decimal
) -> str:
    return (
        f"按{SHARE_BASIS_LABELS[basis]}分摊：{cost} 元 × 本户 {format_quantity(weight)}"
        f" ÷ 合计 {format_quantity(total_weight)} = {share} 元（尾差按余数大小分配）"
    )


def _select_tiers(price: DatedPrice, month: int) -> tuple[list[Tier], str | None]:
    for season in price.seasons:
        if month in season.months:
            return season.tiers, f"适用 {'、'.join(map(str, sorted(season.months)))} 月的季节价格"
    if price.unit_price is None:
        return price.tiers, None
    return [Tier(unit_price=price.unit_price)], None


def _describe_tier(tiers: list[Tier], index: int, unit: str) -> str:
    if len(tiers) == 1:
        return "费用"
    if limit := tiers[index].upper_limit:
        return f"第 {index + 1} 档（至 {format_quantity(limit)}{unit}）"
    return f"第 {index + 1} 档（不封顶）"
