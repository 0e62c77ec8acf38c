import uuid

import sqlalchemy as sa
from flask import Response
from sqlalchemy.orm import selectinload

from ferrobid.core.api import BINARY, ApiBlueprint
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.search import match_search_text
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.files.attachments import get_attached_file
from ferrobid.modules.files.service import send_download
from ferrobid.modules.purchasing.models import OrderEntry, RequisitionLine
from ferrobid.modules.purchasing.requisitions import (
    LineInput,
    cancel_line,
    create_requisition,
    get_line,
    update_line,
)
from ferrobid.modules.purchasing.schemas import (
    RequisitionInputSchema,
    RequisitionLineQuerySchema,
    RequisitionLineSummarySchema,
    RequisitionLineUpdateSchema,
    RequisitionSchema,
)

blueprint = ApiBlueprint("requisitions", __name__)


@blueprint.operation(
    "GET",
    "/requisition-lines",
    access=Permission.READ_PURCHASING,
    query=RequisitionLineQuerySchema,
    response=create_page_schema(RequisitionLineSummarySchema, has_status_counts=True),
)
def list_requisition_lines(query: Fields) -> Page:
    statement = (
        sa.select(RequisitionLine)
        .where(
            RequisitionLine.company_code.in_(get_current_user().company_codes),
            match_search_text(RequisitionLine.search_text, query["keyword"]),
        )
        .options(
            selectinload(RequisitionLine.planner),
            selectinload(RequisitionLine.live_entry).joinedload(OrderEntry.order),
        )
        .order_by(RequisitionLine.requisition_no.desc(), RequisitionLine.item_no)
    )
    if "company_code" in query:
        statement = statement.filter_by(company_code=query["company_code"])
    return paginate_by_status(statement, RequisitionLine.status, query, has_status_index=True)


@blueprint.operation(
    "GET",
    "/requisition-lines/<int:line_id>/files/<uuid:file_id>",
    access=Permission.READ_PURCHASING,
    response=BINARY,
)
def download_requisition_line_file(line_id: int, file_id: uuid.UUID) -> Response:
    return send_download(get_attached_file(get_line(line_id, get_current_user()), file_id))


@blueprint.operation(
    "POST",
    "/requisitions",
    access=Permission.MANAGE_PURCHASING,
    body=RequisitionInputSchema,
    response=RequisitionSchema,
    status=201,
)
def add_requisition(body: Fields) -> Fields:
    lines = create_requisition(body["company_code"], body["lines"], get_current_user())
    return {"requisition_no": lines[0].requisition_no, "line_ids": [line.id for line in lines]}


@blueprint.operation(
    "PUT",
    "/requisition-lines/<int:line_id>",
    access=Permission.MANAGE_PURCHASING,
    body=RequisitionLineUpdateSchema,
)
def update_requisition_line(line_id: int, body: tuple[LineInput, int]) -> None:
    actor = get_current_user()
    line_input, version = body
    update_line(get_line(line_id, actor, lock=True), line_input, version, actor)


@blueprint.operation(
    "POST", "/requisition-lines/<int:line_id>/cancellation", access=Permission.MANAGE_PURCHASING
)
def cancel_requisition_line(line_id: int) -> None:
    actor = get_current_user()
    cancel_line(get_line(line_id, actor, lock=True), actor)
