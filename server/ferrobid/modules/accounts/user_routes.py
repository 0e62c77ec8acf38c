import sqlalchemy as sa

from ferrobid.core.api import ApiBlueprint
from ferrobid.core.database import get_or_404
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.core.search import contain_words
from ferrobid.modules.accounts.models import IS_STAFF, User
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.accounts.user_schemas import (
    ManagedUserSchema,
    StaffImportInputSchema,
    StaffInputSchema,
    StaffUpdateInputSchema,
    UserActivationInputSchema,
    UserQuerySchema,
    UserStatus,
)
from ferrobid.modules.accounts.users import (
    StaffInput,
    create_staff_user,
    import_staff_users,
    set_user_active,
    update_staff_user,
)

USER_STATUS = sa.case((User.is_active, UserStatus.ACTIVE.value), else_=UserStatus.INACTIVE.value)

blueprint = ApiBlueprint("users", __name__)


@blueprint.operation(
    "GET",
    "/users",
    access=Permission.MANAGE_USERS,
    query=UserQuerySchema,
    response=create_page_schema(ManagedUserSchema, has_status_counts=True),
)
def list_users(query: Fields) -> Page:
    """List staff and experts. Suppliers appear only with `role=supplier`."""
    statement = (
        sa.select(User)
        .where(
            User.roles.contains([query["role"]]) if "role" in query else IS_STAFF,
            contain_words(User.search_text, query["keyword"]),
        )
        .order_by(User.id.desc())
    )
    if "company_code" in query:
        statement = statement.where(User.company_codes.contains([query["company_code"]]))
    return paginate_by_status(statement, USER_STATUS, query)


@blueprint.operation(
    "POST",
    "/users",
    access=Permission.MANAGE_USERS,
    body=StaffInputSchema,
    response=ManagedUserSchema,
    status=201,
)
def create_user(body: StaffInput) -> User:
    return create_staff_user(body, get_current_user())


@blueprint.operation(
    "POST", "/users/import", access=Permission.MANAGE_USERS, body=StaffImportInputSchema
)
def import_users(body: Fields) -> None:
    import_staff_users(body["users"], get_current_user())


@blueprint.operation(
    "PUT", "/users/<int:user_id>", access=Permission.MANAGE_USERS, body=StaffUpdateInputSchema
)
def update_user(user_id: int, body: Fields) -> None:
    version = body.pop("version")
    user = get_or_404(User, user_id, lock=True)
    update_staff_user(user, StaffInput(**body), version, get_current_user())


@blueprint.operation(
    "PUT",
    "/users/<int:user_id>/activation",
    access=Permission.MANAGE_USERS,
    body=UserActivationInputSchema,
)
def update_user_activation(user_id: int, body: Fields) -> None:
    set_user_active(get_or_404(User, user_id, lock=True), body["is_active"], get_current_user())
