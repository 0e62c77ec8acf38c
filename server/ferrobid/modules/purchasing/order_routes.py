import uuid

import sqlalchemy as sa
from flask import Response
from sqlalchemy.orm import selectinload

from ferrobid.core.api import BINARY, ApiBlueprint
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields, ReasonInputSchema
from ferrobid.core.search import match_search_text
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.approvals.schemas import DecisionInputSchema
from ferrobid.modules.approvals.service import Decision
from ferrobid.modules.files.attachments import get_attached_file
from ferrobid.modules.files.service import send_download
from ferrobid.modules.purchasing.models import PurchaseOrder
from ferrobid.modules.purchasing.orders import (
    OrderInput,
    cancel_order,
    create_order,
    decide_order,
    get_order,
    submit_order,
    update_order,
    withdraw_order,
)
from ferrobid.modules.purchasing.schemas import (
    PurchaseOrderInputSchema,
    PurchaseOrderQuerySchema,
    PurchaseOrderSchema,
    PurchaseOrderSubmissionSchema,
    PurchaseOrderSummarySchema,
    PurchaseOrderUpdateSchema,
)

READ = Permission.READ_PURCHASING
MANAGE = Permission.MANAGE_PURCHASING
ORDER_PATH = "/purchase-orders/<int:order_id>"

blueprint = ApiBlueprint("purchase_orders", __name__)


def lock_order(order_id: int) -> PurchaseOrder:
    return get_order(order_id, get_current_user(), lock=True)


@blueprint.operation(
    "GET",
    "/purchase-orders",
    access=READ,
    query=PurchaseOrderQuerySchema,
    response=create_page_schema(PurchaseOrderSummarySchema, has_status_counts=True),
)
def list_purchase_orders(query: Fields) -> Page:
    user = get_current_user()
    statement = (
        sa.select(PurchaseOrder)
        .where(
            PurchaseOrder.company_code.in_(user.company_codes),
            match_search_text(PurchaseOrder.search_text, query["keyword"]),
        )
        .options(selectinload(PurchaseOrder.buyer), selectinload(PurchaseOrder.project_manager))
        .order_by(PurchaseOrder.id.desc())
    )
    if "company_code" in query:
        statement = statement.filter_by(company_code=query["company_code"])
    if query["is_mine"]:
        statement = statement.where(
            (PurchaseOrder.buyer_id == user.id) | (PurchaseOrder.project_manager_id == user.id)
        )
    return paginate_by_status(statement, PurchaseOrder.status, query, has_status_index=True)


@blueprint.operation("GET", ORDER_PATH, access=READ, response=PurchaseOrderSchema)
def get_purchase_order(order_id: int) -> PurchaseOrder:
    return get_order(order_id, get_current_user())


@blueprint.operation("GET", f"{ORDER_PATH}/files/<uuid:file_id>", access=READ, response=BINARY)
def download_purchase_order_file(order_id: int, file_id: uuid.UUID) -> Response:
    return send_download(get_attached_file(get_order(order_id, get_current_user()), file_id))


@blueprint.operation(
    "POST",
    "/purchase-orders",
    access=MANAGE,
    body=PurchaseOrderInputSchema,
    response=PurchaseOrderSummarySchema,
    status=201,
)
def create_purchase_order(body: OrderInput) -> PurchaseOrder:
    return create_order(body, get_current_user())


@blueprint.operation("PUT", ORDER_PATH, access=MANAGE, body=PurchaseOrderUpdateSchema)
def update_purchase_order(order_id: int, body: tuple[OrderInput, int]) -> None:
    order_input, version = body
    update_order(lock_order(order_id), order_input, version, get_current_user())


@blueprint.operation(
    "POST", f"{ORDER_PATH}/submission", access=MANAGE, body=PurchaseOrderSubmissionSchema
)
def submit_purchase_order(order_id: int, body: Fields) -> None:
    submit_order(lock_order(order_id), body["explanation"], body["version"], get_current_user())


@blueprint.operation("DELETE", f"{ORDER_PATH}/submission", access=MANAGE)
def withdraw_purchase_order(order_id: int) -> None:
    withdraw_order(lock_order(order_id), get_current_user())


@blueprint.operation(
    "POST", f"{ORDER_PATH}/decision", access=Permission.DECIDE_APPROVALS, body=DecisionInputSchema
)
def decide_purchase_order(order_id: int, body: Decision) -> None:
    decide_order(lock_order(order_id), body, get_current_user())


@blueprint.operation("POST", f"{ORDER_PATH}/cancellation", access=MANAGE, body=ReasonInputSchema)
def cancel_purchase_order(order_id: int, body: Fields) -> None:
    cancel_order(lock_order(order_id), body["reason"], get_current_user())
