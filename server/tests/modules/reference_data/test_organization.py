from ferrobid.modules.purchasing.enums import ProjectCategory
from tests.client import create_client


def test_bases_are_listed_in_their_customary_order():
    bases = create_client().get("/api/organization").json["bases"]

    assert [base["code"] for base in bases] == ["CZ", "NT", "HA"]


def test_every_project_category_is_listed():
    categories = create_client().get("/api/organization").json["projectCategories"]

    assert [category["code"] for category in categories] == list(ProjectCategory)
