from ferrobid.core.api import ApiBlueprint
from ferrobid.core.database import get_or_404
from ferrobid.core.pagination import Page, create_page_schema, paginate_by_status
from ferrobid.core.permissions import Permission
from ferrobid.core.schemas import Fields
from ferrobid.modules.accounts.sessions import get_current_user
from ferrobid.modules.content.articles import (
    ArticleInput,
    create_article,
    delete_draft_article,
    publish_article,
    select_articles,
    set_article_pinned,
    update_article,
    withdraw_article,
)
from ferrobid.modules.content.models import Article, ArticleType
from ferrobid.modules.content.schemas import (
    ArticleInputSchema,
    ArticleUpdateSchema,
    ManagedArticleQuerySchema,
    ManagedArticleSchema,
    ManagedArticleSummarySchema,
    PinInputSchema,
)

EDITOR = Permission.MANAGE_CONTENT
ARTICLES_PATH = "/publishing/articles"
ARTICLE_PATH = f"{ARTICLES_PATH}/<int:article_id>"

blueprint = ApiBlueprint("articles", __name__)


def lock_article(article_id: int) -> Article:
    return get_or_404(Article, article_id, lock=True)


@blueprint.operation(
    "GET",
    ARTICLES_PATH,
    access=EDITOR,
    query=ManagedArticleQuerySchema,
    response=create_page_schema(ManagedArticleSummarySchema, has_status_counts=True),
)
def list_managed_articles(query: Fields) -> Page:
    """Without `type`, list everything but help articles."""
    type_condition = (
        Article.type == query["type"] if "type" in query else Article.type != ArticleType.HELP
    )
    statement = select_articles(query["keyword"]).where(type_condition).order_by(Article.id.desc())
    return paginate_by_status(statement, Article.status, query, has_status_index=True)


@blueprint.operation("GET", ARTICLE_PATH, access=EDITOR, response=ManagedArticleSchema)
def get_managed_article(article_id: int) -> Article:
    return get_or_404(Article, article_id)


@blueprint.operation(
    "POST",
    ARTICLES_PATH,
    access=EDITOR,
    body=ArticleInputSchema,
    response=ManagedArticleSchema,
    status=201,
)
def create_managed_article(body: Fields) -> Article:
    should_publish = body.pop("should_publish")
    article = create_article(ArticleInput(**body), get_current_user())
    if should_publish:
        publish_article(article, get_current_user())
    return article


@blueprint.operation(
    "PUT", ARTICLE_PATH, access=EDITOR, body=ArticleUpdateSchema, response=ManagedArticleSchema
)
def update_managed_article(article_id: int, body: Fields) -> Article:
    should_publish, version = body.pop("should_publish"), body.pop("version")
    article = lock_article(article_id)
    update_article(article, ArticleInput(**body), version, get_current_user())
    if should_publish:
        publish_article(article, get_current_user())
    return article


@blueprint.operation("DELETE", ARTICLE_PATH, access=EDITOR)
def delete_managed_article(article_id: int) -> None:
    delete_draft_article(lock_article(article_id), get_current_user())


@blueprint.operation("POST", f"{ARTICLE_PATH}/publication", access=EDITOR)
def publish_managed_article(article_id: int) -> None:
    publish_article(lock_article(article_id), get_current_user())


@blueprint.operation("DELETE", f"{ARTICLE_PATH}/publication", access=EDITOR)
def withdraw_managed_article(article_id: int) -> None:
    withdraw_article(lock_article(article_id), get_current_user())


@blueprint.operation("PUT", f"{ARTICLE_PATH}/pin", access=EDITOR, body=PinInputSchema)
def pin_managed_article(article_id: int, body: Fields) -> None:
    set_article_pinned(lock_article(article_id), body["is_pinned"], get_current_user())
