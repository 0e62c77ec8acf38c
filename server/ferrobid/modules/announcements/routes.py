import uuid

from flask import Response

from ferrobid.core.access import Audience
from ferrobid.core.api import BINARY, ApiBlueprint
from ferrobid.core.pagination import Page, create_page_schema
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.transactions import skip_transaction
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.announcements.schemas import (
    AnnouncementQuerySchema,
    AnnouncementSchema,
    AnnouncementSummarySchema,
    MonthlyAnnouncementCountSchema,
    StatisticsSchema,
)
from ferrobid.modules.announcements.search import paginate_announcements
from ferrobid.modules.announcements.service import (
    build_announcement,
    get_announced_project,
    get_participant_project,
)
from ferrobid.modules.announcements.statistics import (
    MonthlyCount,
    Statistics,
    calculate_statistics,
    count_announcements_by_month,
)
from ferrobid.modules.files.attachments import get_attached_file
from ferrobid.modules.files.service import send_download
from ferrobid.modules.projects.models import PUBLISHED_SLOTS

PARTICIPANTS = (Permission.READ_PROJECTS, Permission.ACT_AS_SUPPLIER)

blueprint = ApiBlueprint("announcements", __name__)


@blueprint.operation(
    "GET",
    "/announcements",
    access=Audience.PUBLIC,
    query=AnnouncementQuerySchema,
    response=create_page_schema(AnnouncementSummarySchema),
)
@skip_transaction
def list_announcements(query: Fields) -> Page:
    return paginate_announcements(query)


@blueprint.operation(
    "GET", "/announcements/<int:project_id>", access=Audience.PUBLIC, response=AnnouncementSchema
)
def get_announcement(project_id: int) -> Fields:
    return build_announcement(get_announced_project(project_id))


@blueprint.operation(
    "GET",
    "/projects/<int:project_id>/announcement",
    access=PARTICIPANTS,
    response=AnnouncementSchema,
)
def get_project_announcement(project_id: int) -> Fields:
    """Serve the announcement of a draft or an invited project too, to those who take part."""
    return build_announcement(get_participant_project(project_id, get_current_user()))


@blueprint.operation(
    "GET",
    "/projects/<int:project_id>/announcement/documents/<uuid:file_id>",
    access=PARTICIPANTS,
    response=BINARY,
)
def download_tender_document(project_id: int, file_id: uuid.UUID) -> Response:
    project = get_participant_project(project_id, get_current_user())
    return send_download(get_attached_file(project, file_id, PUBLISHED_SLOTS))


@blueprint.operation("GET", "/statistics", access=Audience.PUBLIC, response=StatisticsSchema)
def get_statistics() -> Statistics:
    return calculate_statistics()


@blueprint.operation(
    "GET",
    "/statistics/monthly",
    access=Audience.PUBLIC,
    response=MonthlyAnnouncementCountSchema(many=True),
)
def get_monthly_statistics() -> list[MonthlyCount]:
    return count_announcements_by_month()
