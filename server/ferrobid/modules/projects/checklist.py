"""The rules that a project must meet when it is submitted, and again when it is approved."""

from collections.abc import Iterator
from dataclasses import dataclass
from datetime import datetime, timedelta
from decimal import ROUND_DOWN, Decimal

from ferrobid.core.clock import format_instant, get_now
from ferrobid.core.errors import ConflictError
from ferrobid.core.money import FEN, format_amount
from ferrobid.modules.projects.enums import PriceScoreMethod
from ferrobid.modules.projects.methods import METHOD_RULES
from ferrobid.modules.projects.models import Project, QualityIndex
from ferrobid.modules.purchasing.enums import EvaluationMethod, PurchaseMethod
from ferrobid.modules.reference_data.dictionaries import TAX_RATE_CODE
from ferrobid.modules.reference_data.service import is_active_dictionary_key
from ferrobid.modules.suppliers.models import SupplierStatus

MIN_CHARGED_ESTIMATE = Decimal(20_000)
MAX_DEPOSIT_SHARE = Decimal("0.02")
STATUTORY_WINDOW = timedelta(days=20)
STATUTORY_NOTICE_DAYS = 3


@dataclass(frozen=True)
class ChecklistEntry:
    code: str
    requirement: str
    is_met: bool


def check_content(project: Project, now: datetime) -> Iterator[ChecklistEntry]:
    yield ChecklistEntry("items", "物料清单至少有一项", bool(project.items))
    yield ChecklistEntry(
        "deadline", "报价截止时间晚于当前时间", project.current_round.ends_at > now
    )
    yield ChecklistEntry(
        "contacts",
        "已填写采购员和招标员的联系电话",
        bool(project.buyer_phone and project.project_manager_phone),
    )


def check_audience(project: Project) -> Iterator[ChecklistEntry]:
    rules = METHOD_RULES[project.purchase_method]
    if not rules.can_be_invited:
        yield ChecklistEntry("audience", f"{rules.name}须公开发布", project.is_public)
    if not rules.can_be_public:
        yield ChecklistEntry("audience", f"{rules.name}只面向受邀供应商", not project.is_public)
    if project.is_public:
        return
    suppliers = [invitation.supplier for invitation in project.invitations]
    if project.purchase_method is PurchaseMethod.SINGLE_SOURCE:
        yield ChecklistEntry(
            "invitation_count", "单一来源须邀请且只邀请1家供应商", len(suppliers) == 1
        )
    else:
        yield ChecklistEntry(
            "invitation_count",
            f"{rules.name}至少邀请{rules.min_valid_bid_count}家供应商",
            len(suppliers) >= rules.min_valid_bid_count,
        )
    names = [each.name for each in suppliers if each.status is not SupplierStatus.ACTIVE]
    exceptions = f"（不符合：{'、'.join(names)}）" if names else ""
    yield ChecklistEntry("invitation_status", f"受邀供应商均为合格供应商{exceptions}", not names)


def check_charges(project: Project) -> Iterator[ChecklistEntry]:
    rules = METHOD_RULES[project.purchase_method]
    if not rules.has_fee:
        yield ChecklistEntry("no_fee", f"{rules.name}不收取标书费", project.document_fee == 0)
    if not rules.has_deposit:
        yield ChecklistEntry("no_deposit", f"{rules.name}不收取保证金", project.deposit_amount == 0)
    is_public_tender = project.purchase_method is PurchaseMethod.PUBLIC_TENDER
    if is_public_tender and project.estimated_amount < MIN_CHARGED_ESTIMATE:
        yield ChecklistEntry(
            "small_tender",
            "预估金额低于2万元的公开招标不收取标书费和保证金",
            project.document_fee == 0 and project.deposit_amount == 0,
        )
    elif rules.is_tender:
        max_deposit = (project.estimated_amount * MAX_DEPOSIT_SHARE).quantize(FEN, ROUND_DOWN)
        yield ChecklistEntry(
            "deposit_limit",
            f"保证金不超过预估金额的2%，即{format_amount(max_deposit)}元（实施条例第26条）",
            project.deposit_amount <= max_deposit,
        )


def check_scoring(project: Project) -> Iterator[ChecklistEntry]:
    yield ChecklistEntry("criteria", "至少有一项专家评分项", bool(project.criteria))
    total_weight = (project.price_weight or 0) + sum(each.weight for each in project.criteria)
    yield ChecklistEntry(
        "weights",
        f"价格分与各评分项合计100分（当前{total_weight}分）",
        project.price_weight is not None and total_weight == 100,
    )
    has_factors = None not in (project.penalty_factor_above, project.penalty_factor_below)
    yield ChecklistEntry(
        "price_score",
        "已设置价格分算法及其参数",
        project.price_score_method is PriceScoreMethod.RATIO
        or (project.price_score_method is PriceScoreMethod.BENCHMARK and has_factors),
    )


def is_base_value_acceptable(index: QualityIndex) -> bool:
    if index.is_lower_better:
        return index.base_value <= index.rejection_limit
    return index.base_value >= index.rejection_limit


def check_bulk_parameters(project: Project) -> Iterator[ChecklistEntry]:
    yield ChecklistEntry(
        "freight_tax_rate",
        "已选择运费税率",
        is_active_dictionary_key(TAX_RATE_CODE, str(project.freight_tax_rate)),
    )
    yield ChecklistEntry(
        "rejection_limits",
        "各质量指标的拒收界限不优于其基准值",
        all(map(is_base_value_acceptable, project.quality_indexes)),
    )


def check_statutory_rules(project: Project, now: datetime) -> Iterator[ChecklistEntry]:
    yield ChecklistEntry(
        "statutory_method",
        "依法必须招标的项目采用公开招标或邀请招标",
        METHOD_RULES[project.purchase_method].is_tender,
    )
    earliest_deadline = now + STATUTORY_WINDOW
    yield ChecklistEntry(
        "statutory_window",
        f"自发布至报价截止不少于20日，即不早于{format_instant(earliest_deadline)}（招标投标法第24条）",
        project.current_round.ends_at >= earliest_deadline,
    )
    yield ChecklistEntry(
        "statutory_rounds", "依法必须招标的项目只有一次报价", project.opening_method == 1
    )
    yield ChecklistEntry(
        "statutory_notice",
        "中标候选人公示不少于3日（实施条例第54条）",
        project.candidate_notice_days >= STATUTORY_NOTICE_DAYS,
    )


def build_checklist(project: Project) -> list[ChecklistEntry]:
    """Check the rules that apply to `project`, as if it were published now."""
    now = get_now()
    entries = [*check_content(project, now), *check_audience(project), *check_charges(project)]
    if project.evaluation_method is EvaluationMethod.WEIGHTED_SCORE:
        entries += check_scoring(project)
    if project.is_bulk:
        entries += check_bulk_parameters(project)
    if project.is_statutory:
        entries += check_statutory_rules(project, now)
    return entries


def enforce_checklist(project: Project) -> None:
    requirements = [entry.requirement for entry in build_checklist(project) if not entry.is_met]
    if requirements:
        raise ConflictError("checklist_not_met", f"以下要求尚未满足：{'；'.join(requirements)}")
