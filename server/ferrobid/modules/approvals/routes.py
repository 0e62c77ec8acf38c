from ferrobid.core.api import ApiBlueprint
from ferrobid.core.database import get_one_or_404
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.search import contain_words
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.approvals.inbox import select_visible_requests
from ferrobid.modules.approvals.models import ApprovalRequest
from ferrobid.modules.approvals.schemas import ApprovalQuerySchema, ApprovalRequestSchema

blueprint = ApiBlueprint("approvals", __name__)


@blueprint.operation(
    "GET",
    "/approvals",
    access=Permission.DECIDE_APPROVALS,
    query=ApprovalQuerySchema,
    response=create_page_schema(ApprovalRequestSchema, has_status_counts=True),
)
def list_approval_requests(query: Fields) -> Page:
    statement = (
        select_visible_requests(get_current_user())
        .where(contain_words(ApprovalRequest.search_text, query["keyword"]))
        .order_by(ApprovalRequest.decided_at.desc().nulls_first(), ApprovalRequest.id.desc())
    )
    if "kind" in query:
        statement = statement.where(ApprovalRequest.kind == query["kind"])
    return paginate_by_status(statement, ApprovalRequest.status, query, has_status_index=True)


@blueprint.operation(
    "GET",
    "/approvals/<int:request_id>",
    access=Permission.DECIDE_APPROVALS,
    response=ApprovalRequestSchema,
)
def get_approval_request(request_id: int) -> ApprovalRequest:
    return get_one_or_404(select_visible_requests(get_current_user()).filter_by(id=request_id))
