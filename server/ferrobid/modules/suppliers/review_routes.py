import uuid

import sqlalchemy as sa
from flask import Response
from sqlalchemy.orm import contains_eager

from ferrobid.core.api import BINARY, ApiBlueprint
from ferrobid.core.database import get_or_404
from ferrobid.core.errors import NotFoundError
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.search import match_search_text
from ferrobid.modules.accounts.models import User
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.approvals.schemas import DecisionInputSchema
from ferrobid.modules.approvals.service import Decision, list_approval_log
from ferrobid.modules.suppliers.application_models import (
    IN_REVIEW_STATUSES,
    ApplicationKind,
    SupplierApplication,
)
from ferrobid.modules.suppliers.application_schemas import (
    ApplicationDetailSchema,
    ApplicationQuerySchema,
    ApplicationReviewInputSchema,
    ApplicationSummarySchema,
)
from ferrobid.modules.suppliers.disclosure import mask_profile, send_profile_file
from ferrobid.modules.suppliers.identifiers import has_check_character_mismatch
from ferrobid.modules.suppliers.models import Supplier
from ferrobid.modules.suppliers.review import (
    JOINT_REVIEW,
    Review,
    decide_joint_review,
    review_application,
)

REVIEWERS = (Permission.MANAGE_SUPPLIERS, Permission.DECIDE_APPROVALS)

IS_IN_REVIEW = SupplierApplication.status.in_(IN_REVIEW_STATUSES)
BLOCKS_AWARD = Supplier.has_bids & (SupplierApplication.kind == ApplicationKind.ADMISSION)
# Applicants with bids, then the longest wait, then decided applications, newest first.
QUEUE_ORDER = (
    SupplierApplication.history_time.desc(),
    (IS_IN_REVIEW & BLOCKS_AWARD).desc(),
    SupplierApplication.submitted_at,
    SupplierApplication.id.desc(),
)

blueprint = ApiBlueprint("supplier_applications", __name__)


def get_visible_application(application_id: int, viewer: User) -> SupplierApplication:
    """Approvers see only the applications that were sent to joint review."""
    is_supplier_admin = Permission.MANAGE_SUPPLIERS in viewer.permissions
    if not is_supplier_admin and not list_approval_log(application_id, JOINT_REVIEW):
        raise NotFoundError()
    return get_or_404(SupplierApplication, application_id)


@blueprint.operation(
    "GET",
    "/supplier-applications",
    access=Permission.MANAGE_SUPPLIERS,
    query=ApplicationQuerySchema,
    response=create_page_schema(ApplicationSummarySchema, has_status_counts=True),
)
def list_supplier_applications(query: Fields) -> Page:
    statement = (
        sa.select(SupplierApplication)
        # An outer join, which PostgreSQL leaves out of a count without a keyword.
        .outerjoin(SupplierApplication.supplier)
        .options(contains_eager(SupplierApplication.supplier))
        .where(match_search_text(Supplier.search_text, query["keyword"]))
        .order_by(*QUEUE_ORDER)
    )
    if "kind" in query:
        statement = statement.where(SupplierApplication.kind == query["kind"])
    return paginate_by_status(statement, SupplierApplication.status, query, has_status_index=True)


@blueprint.operation(
    "GET",
    "/supplier-applications/<int:application_id>",
    access=REVIEWERS,
    response=ApplicationDetailSchema,
)
def get_supplier_application(application_id: int) -> Fields:
    viewer = get_current_user()
    application = get_visible_application(application_id, viewer)
    previous_profile = application.previous_profile
    return {
        "application": application,
        "profile": mask_profile(application.profile, viewer),
        "previous_profile": previous_profile and mask_profile(previous_profile, viewer),
        "has_check_character_mismatch": has_check_character_mismatch(
            application.profile.credit_code
        ),
        "events": application.events,
        "joint_reviews": list_approval_log(application.id, JOINT_REVIEW),
    }


@blueprint.operation(
    "GET",
    "/supplier-applications/<int:application_id>/files/<uuid:file_id>",
    access=REVIEWERS,
    response=BINARY,
)
def download_supplier_application_file(application_id: int, file_id: uuid.UUID) -> Response:
    viewer = get_current_user()
    application = get_visible_application(application_id, viewer)
    profiles = filter(None, (application.profile, application.previous_profile))
    return send_profile_file(file_id, viewer, *profiles)


@blueprint.operation(
    "POST",
    "/supplier-applications/<int:application_id>/reviews",
    access=Permission.MANAGE_SUPPLIERS,
    body=ApplicationReviewInputSchema,
)
def review_supplier_application(application_id: int, body: Review) -> None:
    review_application(application_id, get_current_user(), body)


@blueprint.operation(
    "POST",
    "/supplier-applications/<int:application_id>/joint-review-decision",
    access=Permission.DECIDE_APPROVALS,
    body=DecisionInputSchema,
)
def decide_supplier_joint_review(application_id: int, body: Decision) -> None:
    decide_joint_review(application_id, get_current_user(), body)
