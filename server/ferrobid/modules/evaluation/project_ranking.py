"""Ranks a project from its opened quotes. Nothing is stored, so a ranking is never stale."""

from collections.abc import Collection
from decimal import Decimal
from typing import NamedTuple

import sqlalchemy as sa

from ferrobid.core.database import db
from ferrobid.core.money import ZERO, calculate_net_price
from ferrobid.modules.evaluation.allocation import Offer, sort_offers
from ferrobid.modules.evaluation.committee_state import load_score_sheets
from ferrobid.modules.evaluation.models import OpenedLine, OpenedQuote
from ferrobid.modules.evaluation.opened_bids import OpenedBid, list_opened_bids
from ferrobid.modules.evaluation.ranking import (
    WHOLE_AWARD_METHODS,
    EligibleBid,
    Ranking,
    RankingRules,
    rank_bids,
)
from ferrobid.modules.evaluation.scores import PriceScoreRule
from ferrobid.modules.projects.enums import PriceScoreMethod
from ferrobid.modules.projects.models import Project, ProjectItem
from ferrobid.modules.purchasing.enums import EvaluationMethod


class LinePrices(NamedTuple):
    """The columns of an `OpenedLine` that rank it. A result row is far slower to read by name."""

    item_id: int
    unit_price: Decimal
    evaluated_price: Decimal | None
    freight_price: Decimal | None
    offered_quantity: int | None
    min_lot_quantity: int | None


def build_price_score_rule(project: Project) -> PriceScoreRule | None:
    if project.evaluation_method is not EvaluationMethod.WEIGHTED_SCORE:
        return None
    return PriceScoreRule(
        method=project.price_score_method or PriceScoreMethod.RATIO,
        weight=project.price_weight or 0,
        penalty_factor_above=project.penalty_factor_above or ZERO,
        penalty_factor_below=project.penalty_factor_below or ZERO,
    )


def build_ranking_rules(project: Project) -> RankingRules:
    rows = db.session.execute(
        sa.select(ProjectItem.id, ProjectItem.quantity)
        .filter_by(project_id=project.id)
        .order_by(ProjectItem.line_no)
    )
    return RankingRules(
        method=project.evaluation_method,
        quantities={row.id: row.quantity for row in rows},
        price_score_rule=build_price_score_rule(project),
        max_share_percent=project.max_share_percent if project.is_bulk else None,
    )


def build_offer(quote: OpenedQuote, line: OpenedLine | LinePrices) -> Offer:
    net_price = calculate_net_price(line.unit_price, quote.tax_rate)
    return Offer(
        bid_id=quote.bid_id,
        item_id=line.item_id,
        submitted_at=quote.submitted_at,
        unit_price=line.unit_price,
        net_price=net_price,
        evaluated_price=net_price if line.evaluated_price is None else line.evaluated_price,
        freight_price=line.freight_price or ZERO,
        offered_quantity=line.offered_quantity,
        min_lot_quantity=line.min_lot_quantity or 0,
    )


def load_offers(opened_bid: OpenedBid, item_id: int | None = None) -> list[Offer]:
    """Load the lines of the final quote that are not disqualified, or only that of `item_id`."""
    quote = opened_bid.final_quote
    statement = sa.select(*(getattr(OpenedLine, name) for name in LinePrices._fields)).where(
        OpenedLine.opened_quote_id == quote.id,
        OpenedLine.item_id.not_in(opened_bid.disqualifications.keys() - {None}),
    )
    if item_id is not None:
        statement = statement.where(OpenedLine.item_id == item_id)
    return [build_offer(quote, LinePrices(*row)) for row in db.session.execute(statement).all()]


def rank_project(project: Project, excluded_bid_ids: Collection[int] = ()) -> Ranking:
    """Rank the opened bids that are not disqualified and whose suppliers may still bid."""
    score_sheets = load_score_sheets(project)
    bids = [
        EligibleBid(
            bid_id=opened_bid.bid.id,
            submitted_at=opened_bid.final_quote.submitted_at,
            gross_total=opened_bid.final_quote.gross_total,
            net_total=opened_bid.final_quote.net_total,
            offers=load_offers(opened_bid),
            score_sheets=list(score_sheets.get(opened_bid.bid.id, {}).values()),
        )
        for opened_bid in list_opened_bids(project)
        if opened_bid.exclusion_reason is None
    ]
    return rank_bids(build_ranking_rules(project), bids, excluded_bid_ids)


def rank_item_offers(project: Project, item_id: int) -> list[Offer]:
    """Order one item's offers as `rank_project` does. Only a whole award needs the other items."""
    if project.evaluation_method in WHOLE_AWARD_METHODS:
        return rank_project(project).offers_by_item_id.get(item_id, [])
    eligible_bids = [each for each in list_opened_bids(project) if each.exclusion_reason is None]
    return sort_offers(offer for each in eligible_bids for offer in load_offers(each, item_id))
