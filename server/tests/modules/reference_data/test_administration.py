import pytest

from ferrobid.core.database import db
from ferrobid.core.permissions import Role
from ferrobid.modules.reference_data.models import Company, Material, SupplyScope
from ferrobid.modules.reference_data.service import are_active_codes, is_active_dictionary_key
from tests.client import create_client
from tests.factories.accounts import create_user
from tests.factories.reference_data import create_material

ENTRIES = "/api/catalog-entries"


def post_entry(client, catalog, code, parent_code=""):
    body = {"catalog": catalog, "code": code, "name": "新条目", "parentCode": parent_code}
    return client.post(ENTRIES, json=body)


def put_scope(client, code, *, is_active, version=1):
    body = {"catalog": "supply-scopes", "name": "改名", "isActive": is_active, "version": version}
    return client.put(f"{ENTRIES}/{code}", json=body)


@pytest.mark.parametrize(
    ("catalog", "code", "parent_code"),
    [
        ("bases", "WX", ""),
        ("regions", "320404", "3204"),
        ("banks", "999", ""),
        ("bank-branches", "102304099017", "102"),
        ("supply-scopes", "0308", "03"),
        ("certificate-types", "05", ""),
    ],
)
def test_new_entry_is_listed_below_its_parent(admin, catalog, code, parent_code):
    post_entry(admin, catalog, code, parent_code)
    query = {"catalog": catalog, "pageSize": 100, "parentCode": parent_code or None}
    assert code in [
        entry["code"] for entry in admin.get(ENTRIES, query_string=query).json["records"]
    ]


@pytest.mark.parametrize(
    ("catalog", "code", "parent_code", "field_name"),
    [
        ("supply-scopes", "0301", "03", "code"),
        ("supply-scopes", "a/b", "", "code"),
        ("supply-scopes", "9901", "99", "parentCode"),
        ("banks", "12", "", "code"),
        ("bank-branches", "102304099018", "102", "code"),
        ("bank-branches", "102304099017", "103", "code"),
    ],
)
def test_invalid_entry_names_its_field(admin, catalog, code, parent_code, field_name):
    assert list(post_entry(admin, catalog, code, parent_code).json["fieldErrors"]) == [field_name]


def test_deactivated_entry_is_kept_but_not_active(admin):
    put_scope(admin, "0301", is_active=False)
    assert db.session.get(SupplyScope, "0301").name == "改名"
    assert not are_active_codes(SupplyScope, ["0301"])


def test_entry_with_active_children_stays_active(admin):
    assert put_scope(admin, "03", is_active=False).json["message"] == "请先停用它的下级"


def test_stale_edit_is_refused(admin):
    put_scope(admin, "0301", is_active=True)
    assert put_scope(admin, "0301", is_active=True).json["code"] == "stale_version"


def test_only_administrators_change_entries():
    assert post_entry(create_client(create_user(Role.BUYER)), "bases", "WX").status_code == 403


def test_company_payee_account_is_saved(admin):
    body = {"name": "特钢", "baseCode": "CZ", "payeeAccountNo": "11050200", "isActive": True}
    admin.put("/api/companies/CZ", json=body | {"version": 1})
    assert db.session.get(Company, "CZ").payee_account_no == "11050200"


def test_company_needs_a_known_base(admin):
    response = admin.post("/api/companies", json={"code": "WX", "name": "无锡", "baseCode": "XX"})
    assert response.json["fieldErrors"] == {"baseCode": "基地不存在"}


@pytest.mark.parametrize(
    ("key", "status_code"), [("5", 204), ("13", 422), ("5.5", 422), ("05", 422)]
)
def test_tax_rate_key_is_a_new_whole_percentage(admin, key, status_code):
    body = {"key": key, "label": f"{key}%", "sortOrder": 9}
    assert admin.post("/api/dictionaries/taxrate", json=body).status_code == status_code


def test_dictionary_entry_can_be_deactivated(admin):
    entry = admin.get("/api/dictionaries/taxrate").json[0]
    admin.put(f"/api/dictionaries/taxrate/{entry['id']}", json=entry | {"isActive": False})
    assert not is_active_dictionary_key("taxrate", entry["key"])


@pytest.mark.parametrize(
    ("code", "keyword", "expected_keys"),
    [
        ("fromLtype", "招标", ["A", "B"]),
        ("fromLtype", "ｅ", ["E"]),
        ("fromLtype", "%", []),
        ("baseLand", "nt", ["NT"]),
    ],
)
def test_dictionary_search_matches_labels_and_keys(admin, code, keyword, expected_keys):
    query = {"code": code, "keyword": keyword}
    page = admin.get("/api/dictionary-entries", query_string=query).json
    assert [entry["key"] for entry in page["records"]] == expected_keys


def test_dictionary_search_is_paged(admin):
    page = admin.get("/api/dictionary-entries?code=taxrate&pageNum=2&pageSize=4").json
    assert [entry["key"] for entry in page["records"]] == ["1", "0"]
    assert page["total"] == 6


def test_system_dictionary_cannot_be_changed(admin):
    body = {"key": "Z", "label": "拍卖", "sortOrder": 9}
    response = admin.post("/api/dictionaries/fromLtype", json=body)
    assert response.json["code"] == "dictionary_not_editable"


def test_material_cannot_have_children(admin):
    create_material("001")
    response = admin.post(
        "/api/materials", json={"code": "002", "name": "轴承", "parentCode": "001"}
    )
    assert "parentCode" in response.json["fieldErrors"]


def test_category_with_children_cannot_get_a_unit(admin):
    create_material("BJ", unit="")
    create_material("001", parent_code="BJ")
    body = {"name": "备件", "unit": "套", "isActive": True, "version": 1}
    assert "unit" in admin.put("/api/materials/BJ", json=body).json["fieldErrors"]


def post_materials(client, *rows):
    materials = [
        {"code": code, "name": f"名称{code}", "parentCode": parent_code, "unit": unit}
        for code, parent_code, unit in rows
    ]
    return client.post("/api/material-imports", json={"materials": materials})


def test_import_accepts_children_before_their_parents(admin):
    post_materials(admin, ("001", "BJ01", "套"), ("BJ01", "BJ", ""), ("BJ", "", ""))
    assert db.session.get(Material, "001").parent_code == "BJ01"


def test_import_updates_a_known_code_and_keeps_what_is_blank(admin):
    material = create_material("001", specification="6205")
    post_materials(admin, ("001", "BJ", ""), ("BJ", "", ""))
    actual = (material.name, material.parent_code, material.specification, material.unit)
    assert actual == ("名称001", "BJ", "6205", "件")


@pytest.mark.parametrize(
    ("row", "message"),
    [
        (("001", "", "套"), "物料编码重复"),
        (("002", "XX", "套"), "上级不存在或已停用"),
        (("002", "001", "套"), "上级必须是分类，不能是末级物料"),
        (("002", "002", ""), "上级编码形成了循环"),
        (("BJ", "", "套"), "该编码已是分类，不能填写单位"),
        (("BJ", "BJ", ""), "已有分类的上级不能更改"),
    ],
)
def test_bad_row_is_named_and_nothing_is_imported(admin, row, message):
    create_material("BJ", unit="")
    ((path, actual_message),) = (
        post_materials(admin, ("001", "", "套"), row).json["fieldErrors"].items()
    )
    assert (path.startswith("materials.1."), actual_message) == (True, message)
    assert db.session.get(Material, "001") is None
