from datetime import datetime, timedelta

import pytest
import time_machine

from ferrobid.modules.projects.enums import ProjectStatus
from ferrobid.modules.purchasing.enums import ProjectCategory
from tests.client import create_client
from tests.database import capture_statements
from tests.factories.projects import create_project


def list_announcements(**query):
    return create_client().get("/api/announcements", query_string=query).json["records"]


def list_titles(**query):
    return [record["title"] for record in list_announcements(**query)]


def test_list_holds_only_published_public_projects_newest_first():
    create_project(title="甲")
    create_project(title="乙")
    create_project(title="邀请", is_public=False)
    create_project(title="草稿", status=ProjectStatus.DRAFT, published_at=None)

    assert list_titles() == ["乙", "甲"]


@pytest.mark.parametrize(
    "keyword", ["钢板", "板", "q235b", "Ｑ２３５Ｂ", "zb-77", "物料1", "5%", "_"]
)
def test_keyword_finds_title_number_and_material(keyword):
    create_project(title="Q235B钢板 5%_余量", project_no="ZB-77")
    create_project(title="焦炭 50吨", quantities=())

    assert list_titles(keyword=keyword) == ["Q235B钢板 5%_余量"]


def test_keyword_does_not_find_invited_project():
    create_project(title="钢板", is_public=False)

    assert list_titles(keyword="钢板") == []


def test_category_and_base_filters_combine():
    create_project(title="甲", base_code="NT", category=ProjectCategory.SERVICE)
    create_project(title="乙", base_code="NT")
    create_project(title="丙", category=ProjectCategory.SERVICE)

    assert list_titles(baseCode="NT", projectCategory="FW") == ["甲"]


def test_date_range_covers_whole_days_in_shanghai():
    for instant in ["03-01T23:59:59", "03-02T00:00:00", "03-02T23:59:59", "03-03T00:00:00"]:
        create_project(title=instant, published_at=datetime.fromisoformat(f"2026-{instant}+08:00"))

    titles = list_titles(beginTime="2026-03-02", endTime="2026-03-02")

    assert titles == ["03-02T23:59:59", "03-02T00:00:00"]


@pytest.mark.parametrize(("offset_seconds", "expected_status"), [(-1, "0"), (0, "1")])
def test_announcement_ends_at_its_deadline(offset_seconds, expected_status):
    deadline = create_project().current_round.ends_at

    with time_machine.travel(deadline + timedelta(seconds=offset_seconds), tick=False):
        records = list_announcements(status=expected_status)

    assert [record["status"] for record in records] == [expected_status]


def test_cancelled_project_is_not_in_progress():
    create_project(status=ProjectStatus.CANCELLED)

    assert list_titles(status="0") == []


def test_page_past_the_end_still_gives_the_total():
    create_project()

    assert create_client().get("/api/announcements?pageNum=2").json == {"records": [], "total": 1}


def test_list_takes_one_statement():
    for _ in range(5):
        create_project()
    client = create_client()

    with capture_statements() as statements:
        client.get("/api/announcements")

    assert len(statements) == 1


def test_frequent_keyword_lists_only_its_public_matches_newest_first(monkeypatch):
    monkeypatch.setattr("ferrobid.core.search.SAMPLE_PERCENT", 100)
    for title in ("钢板甲", "轴承", "钢板乙"):
        create_project(title=title)
    create_project(title="钢板邀请", is_public=False)

    assert list_titles(keyword="钢板") == ["钢板乙", "钢板甲"]
