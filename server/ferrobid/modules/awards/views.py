"""Assembles what staff and bidders see of an award."""

import sqlalchemy as sa
from sqlalchemy.orm import joinedload

from ferrobid.core.database import db
from ferrobid.core.schemas import Fields
from ferrobid.modules.approvals.models import ApprovalKind, ApprovalStatus
from ferrobid.modules.approvals.service import list_approval_log
from ferrobid.modules.awards.contracts import CONTRACT_SLOT
from ferrobid.modules.awards.decisions import count_risk_flags, find_confirmation_obstacle
from ferrobid.modules.awards.lookup import find_award, find_confirmed_award, list_objections
from ferrobid.modules.awards.models import Award, AwardLine, AwardLot, LotStatus
from ferrobid.modules.awards.objections import find_objection_obstacle
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.evaluation.opened_bids import list_opened_bids
from ferrobid.modules.evaluation.project_ranking import rank_item_offers
from ferrobid.modules.files.attachments import list_attached_files
from ferrobid.modules.projects.models import Project
from ferrobid.modules.reference_data.models import Company


def list_shown_lots(award: Award | None) -> list[AwardLot]:
    return [lot for lot in award.lots if lot.status is not LotStatus.DISCARDED] if award else []


def build_staff_view(project: Project) -> Fields:
    award = find_award(project)
    log = list_approval_log(project.id, ApprovalKind.AWARD, ApprovalKind.AWARD_REVOCATION)
    pending_request = next((each for each in log if each.status is ApprovalStatus.PENDING), None)
    return {
        "award": award,
        "lots": list_shown_lots(award or find_confirmed_award(project)),
        "objections": list_objections(project),
        "approval_log": log,
        "pending_request": pending_request,
        "revoking_lot_id": pending_request.payload.get("lotId") if pending_request else None,
        "risk_flag_count": count_risk_flags(project),
        "confirmation_obstacle": find_confirmation_obstacle(award) if award else None,
    }


def build_bidder_view(bid: Bid) -> Fields:
    """A bidder learns nothing of a proposal before it is approved, and never a rival's lines."""
    project = bid.project
    award = find_award(project)
    if award and award.notice_ends_at is None:
        award = None
    confirmed_lots = list_shown_lots(find_confirmed_award(project))
    has_notice = project.candidate_notice_days > 0
    return {
        "notice_ends_at": award.notice_ends_at if award and has_notice else None,
        "awarded_at": award.awarded_at if award else None,
        "candidates": award.candidates if award and has_notice else [],
        "lots": [lot for lot in confirmed_lots if lot.bid_id == bid.id and lot.awarded_at],
        "objections": [each for each in list_objections(project) if each.bid_id == bid.id],
        "objection_obstacle": find_objection_obstacle(bid, award),
    }


def list_lines(lot_ids: list[int]) -> list[AwardLine]:
    statement = sa.select(AwardLine).where(AwardLine.lot_id.in_(lot_ids))
    lines = db.session.scalars(statement.options(joinedload(AwardLine.item)))
    return sorted(lines, key=lambda line: (line.item.line_no, line.offer_rank))


def build_letter_view(lot: AwardLot) -> Fields:
    project = lot.award.project
    return {
        "lot": lot,
        "project": project,
        "company_name": db.session.get_one(Company, project.company_code).name,
        "lines": list_lines([lot.id]),
        "contract_files": list_attached_files(lot, CONTRACT_SLOT),
    }


def list_item_offers(project: Project, item_id: int) -> list[Fields]:
    """List the eligible offers for one item, best first."""
    names = {opened.bid.id: opened.bid.supplier.name for opened in list_opened_bids(project)}
    return [
        offer._asdict() | {"supplier_name": names[offer.bid_id]}
        for offer in rank_item_offers(project, item_id)
    ]
