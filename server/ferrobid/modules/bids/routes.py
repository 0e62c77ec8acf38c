from ferrobid.core.api import ApiBlueprint
from ferrobid.core.pagination import Page, create_page_schema
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.transactions import skip_transaction
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.bids.listing import paginate_open_projects, paginate_own_bids
from ferrobid.modules.bids.lookup import get_own_bid
from ferrobid.modules.bids.models import Bid
from ferrobid.modules.bids.participation import join_project, leave_project, state_no_quote_reason
from ferrobid.modules.bids.schemas import (
    NoQuoteReasonInputSchema,
    OpenProjectQuerySchema,
    OpenProjectSchema,
    OwnBidQuerySchema,
    OwnBidSchema,
    SignUpInputSchema,
)

SUPPLIER = Permission.ACT_AS_SUPPLIER

blueprint = ApiBlueprint("bids", __name__)


@blueprint.operation(
    "GET",
    "/open-projects",
    access=SUPPLIER,
    query=OpenProjectQuerySchema,
    response=create_page_schema(OpenProjectSchema),
)
def list_open_projects(query: Fields) -> Page:
    return paginate_open_projects(get_current_user(), query)


@blueprint.operation(
    "POST",
    "/projects/<int:project_id>/bids",
    access=SUPPLIER,
    body=SignUpInputSchema,
    response=OwnBidSchema,
)
def sign_up_for_project(project_id: int, body: Fields) -> Bid:
    """Sign up, accept an invitation or rejoin. Repeating it returns the same bid."""
    return join_project(project_id, get_current_user())


@blueprint.operation(
    "GET",
    "/bids",
    access=SUPPLIER,
    query=OwnBidQuerySchema,
    response=create_page_schema(OwnBidSchema, has_status_counts=True),
)
@skip_transaction
def list_own_bids(query: Fields) -> Page:
    return paginate_own_bids(get_current_user(), query)


@blueprint.operation("GET", "/bids/<int:bid_id>", access=SUPPLIER, response=OwnBidSchema)
def get_bid(bid_id: int) -> Bid:
    return get_own_bid(bid_id, get_current_user())


@blueprint.operation(
    "PUT", "/bids/<int:bid_id>/no-quote-reason", access=SUPPLIER, body=NoQuoteReasonInputSchema
)
def set_no_quote_reason(bid_id: int, body: Fields) -> None:
    user = get_current_user()
    state_no_quote_reason(get_own_bid(bid_id, user, lock=True), body["reason"], body["text"], user)


@blueprint.operation("POST", "/bids/<int:bid_id>/leave", access=SUPPLIER)
def leave_bid(bid_id: int) -> None:
    user = get_current_user()
    leave_project(get_own_bid(bid_id, user, lock=True), user)
