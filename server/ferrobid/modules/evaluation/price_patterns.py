"""Finds price patterns that suggest collusion or a mistake."""

import statistics
from collections import defaultdict
from collections.abc import Iterator, Mapping, Sequence
from dataclasses import dataclass
from decimal import Decimal
from enum import StrEnum, auto
from itertools import compress

from ferrobid.core.money import FEN

MIN_PATTERN_LINE_COUNT = 5
# In a long item list, any two independent bids agree on five lines by chance.
MIN_PATTERN_SHARE = 0.1
# A pattern is estimated on about this many lines, then verified on all of them.
SAMPLE_LINE_COUNT = 100
# A price that was derived by a ratio has been rounded: it may be off by a fen, up to this share.
MAX_RELATIVE_ERROR = Decimal("0.002")
MIN_BID_COUNT_FOR_MEDIAN = 3

# One bid's unit prices, by item id.
Prices = Mapping[int, Decimal]
PricePairs = Sequence[tuple[Decimal, Decimal]]


class PatternKind(StrEnum):
    IDENTICAL = auto()
    CONSTANT_DIFFERENCE = auto()
    CONSTANT_RATIO = auto()


@dataclass(frozen=True)
class PricePattern:
    kind: PatternKind
    # The second bid's price minus, or divided by, the first bid's.
    value: Decimal

    def match_pairs(self, pairs: PricePairs) -> list[bool]:
        value = self.value
        if self.kind is not PatternKind.CONSTANT_RATIO:
            return [second - first == value for first, second in pairs]
        return [
            (error := abs(second - first * value)) <= FEN and error <= second * MAX_RELATIVE_ERROR
            for first, second in pairs
        ]


@dataclass(frozen=True)
class Outlier:
    bid_id: int
    item_id: int
    price: Decimal
    median: Decimal


def estimate_patterns(pairs: PricePairs) -> Iterator[PricePattern]:
    """Yield equality, then the most frequent difference, then the most frequent ratio."""
    yield PricePattern(PatternKind.IDENTICAL, Decimal(0))
    difference = statistics.mode(second - first for first, second in pairs)
    yield PricePattern(PatternKind.CONSTANT_DIFFERENCE, difference)
    ratios = [round(float(second / first), 3) for first, second in pairs]
    common_ratio = statistics.mode(ratios)
    # Rounding distorts the ratio of the highest price least.
    first, second = max(
        pair for pair, ratio in zip(pairs, ratios, strict=True) if ratio == common_ratio
    )
    yield PricePattern(PatternKind.CONSTANT_RATIO, second / first)


def find_price_pattern(first: Prices, second: Prices) -> tuple[PricePattern, list[int]] | None:
    """Return a pattern between two bids' prices, with the ids of the items that follow it."""
    item_ids = sorted(first.keys() & second.keys())
    if len(item_ids) < MIN_PATTERN_LINE_COUNT:
        return None
    sample_ids = item_ids[:: max(1, len(item_ids) // SAMPLE_LINE_COUNT)]
    sample = [(first[item_id], second[item_id]) for item_id in sample_ids]
    for pattern in estimate_patterns(sample):
        if sum(pattern.match_pairs(sample)) < MIN_PATTERN_LINE_COUNT:
            continue
        pairs = [(first[item_id], second[item_id]) for item_id in item_ids]
        matching_ids = list(compress(item_ids, pattern.match_pairs(pairs)))
        if len(matching_ids) >= len(item_ids) * MIN_PATTERN_SHARE:
            return pattern, matching_ids
    return None


def find_outliers(prices_by_bid_id: Mapping[int, Prices]) -> list[Outlier]:
    """Find the prices under half or over twice their item's median."""
    prices_by_item_id: dict[int, dict[int, Decimal]] = defaultdict(dict)
    for bid_id, prices in prices_by_bid_id.items():
        for item_id, price in prices.items():
            prices_by_item_id[item_id][bid_id] = price
    outliers = []
    for item_id, item_prices in prices_by_item_id.items():
        if len(item_prices) < MIN_BID_COUNT_FOR_MEDIAN:
            continue
        median = statistics.median(item_prices.values())
        lower_bound, upper_bound = median / 2, median * 2
        outliers += [
            Outlier(bid_id, item_id, price, median)
            for bid_id, price in item_prices.items()
            if not lower_bound <= price <= upper_bound
        ]
    return outliers
