import pytest
import sqlalchemy as sa

from ferrobid.core import search
from ferrobid.core.database import db
from ferrobid.core.pagination import paginate, paginate_by_status
from ferrobid.core.search import match_columns, match_search_text
from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.projects.models import Project
from tests.factories.projects import create_project

CONDITION_BUILDERS = [
    lambda keyword: match_search_text(Project.search_text, keyword),
    lambda keyword: match_columns(keyword, Project.title),
]


@pytest.mark.parametrize("build_condition", CONDITION_BUILDERS, ids=["indexed", "unindexed"])
@pytest.mark.parametrize("keyword", ["钢板", "板", "q235b", "Ｑ２３５", "%", "5%", "_"])
def test_keyword_matches_only_titles_that_contain_it(build_condition, keyword):
    create_project(title="轴承采购")
    expected = create_project(title="Q235Ｂ钢板_5%")

    assert db.session.scalars(sa.select(Project).where(build_condition(keyword))).all() == [
        expected
    ]


def test_frequent_keyword_is_matched_without_the_index(monkeypatch):
    monkeypatch.setattr(search, "SAMPLE_PERCENT", 100)
    create_project(title="轴承采购")
    expected = create_project(title="钢板采购")

    condition = match_search_text(Project.search_text, "钢板")

    assert "text_bigrams" not in str(condition)
    assert db.session.scalars(sa.select(Project).where(condition)).all() == [expected]


def test_rare_keyword_is_matched_through_the_index(monkeypatch):
    monkeypatch.setattr(search, "SAMPLE_PERCENT", 100)
    for _ in range(9):
        create_project(title="轴承采购")
    expected = create_project(title="钢板采购")

    condition = match_search_text(Project.search_text, "钢板")

    assert "text_bigrams" in str(condition)
    assert db.session.scalars(sa.select(Project).where(condition)).all() == [expected]


def test_paginate_returns_one_page_and_the_total():
    projects = [create_project() for _ in range(3)]

    page = paginate(sa.select(Project).order_by(Project.id), {"page_num": 2, "page_size": 2})

    assert (page.records, page.total) == ([projects[2]], 3)


@pytest.mark.parametrize("has_status_index", [False, True])
def test_paginate_by_status_counts_every_status(has_status_index):
    draft = create_project(status=ProjectStatus.DRAFT)
    create_project()
    statement = sa.select(Project).order_by(Project.id)
    query = {"page_num": 1, "page_size": 10, "status": ProjectStatus.DRAFT}

    page = paginate_by_status(statement, Project.status, query, has_status_index=has_status_index)

    assert (page.records, page.status_counts) == ([draft], {"draft": 1, "published": 1})
