import sqlalchemy as sa

from ferrobid.core.database import db, get_or_404
from ferrobid.core.errors import ConflictError, NotFoundError
from ferrobid.core.permissions import Permission
from ferrobid.modules.accounts.models import User
from ferrobid.modules.awards.models import WON_STATUSES, Award, AwardLot, Objection
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.projects.access import get_visible_project
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project
from ferrobid.modules.suppliers.models import Supplier


def find_award(project: Project) -> Award | None:
    return db.session.scalar(sa.select(Award).filter_by(project_id=project.id, is_in_force=True))


def find_confirmed_award(project: Project) -> Award | None:
    """Return the award whose letters were issued, even if the project has since ended early."""
    statement = sa.select(Award).where(
        Award.project_id == project.id, Award.awarded_at.is_not(None)
    )
    return db.session.scalar(statement)


def get_award(project: Project, *expected_statuses: ProjectStatus) -> Award:
    award = find_award(project)
    if award is None or project.status not in expected_statuses:
        raise ConflictError("invalid_transition", "当前状态不允许此操作，请刷新后查看")
    return award


def get_project_lot(project: Project, lot_id: int) -> AwardLot:
    lot = get_or_404(AwardLot, lot_id)
    if lot.award.project_id != project.id:
        raise NotFoundError()
    return lot


def get_visible_lot(lot_id: int, user: User) -> AwardLot:
    """Return a lot to its company's staff, or to its supplier once it has been awarded."""
    lot = get_or_404(AwardLot, lot_id)
    if Permission.READ_PRICES in user.permissions:
        get_visible_project(lot.award.project_id, user)
    elif lot.bid.supplier.user_id != user.id or lot.awarded_at is None:
        raise NotFoundError()
    return lot


def list_won_bid_ids(user: User) -> list[int]:
    statement = (
        sa.select(AwardLot.bid_id)
        .join(AwardLot.bid)
        .join(Bid.supplier)
        .where(Supplier.user_id == user.id, AwardLot.status.in_(WON_STATUSES))
    )
    return list(db.session.scalars(statement.distinct()))


def has_unanswered_objection(project: Project) -> bool:
    return any(objection.answered_at is None for objection in list_objections(project))


def list_objections(project: Project) -> list[Objection]:
    statement = sa.select(Objection).filter_by(project_id=project.id).order_by(Objection.id)
    return list(db.session.scalars(statement))
