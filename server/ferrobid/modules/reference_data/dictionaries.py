"""The dictionaries that exist, and the entries with which each starts."""

from dataclasses import dataclass, field


@dataclass(frozen=True)
class Dictionary:
    code: str
    name: str
    initial_labels: dict[str, str] = field(default_factory=dict)
    # False when the program's rules, or another table, define the entries.
    is_editable: bool = True


def number_labels(labels: str) -> dict[str, str]:
    return {str(number): label for number, label in enumerate(labels.split(), start=1)}


TAX_RATE_CODE = "taxrate"
BANK_AREA_CODE = "bankarea"
COMPANY_CODE = "compId"
BASE_CODE = "baseLand"

# The keys are the values of `purchasing.enums.ProjectCategory`.
PROJECT_CATEGORY_NAMES = {"SBZC": "设备资材", "DZ": "大宗原燃料", "FW": "工程服务"}

DEFINITIONS = (
    Dictionary(TAX_RATE_CODE, "税率", {str(rate): f"{rate}%" for rate in (13, 9, 6, 3, 1, 0)}),
    Dictionary(
        "enterprise_type",
        "企业类型",
        number_labels("有限责任公司 股份有限公司 合伙企业 个人独资企业 个体工商户 其他"),
    ),
    Dictionary("enterprise_category", "企业类别", number_labels("大型 中型 小型 微型")),
    Dictionary("supplier_nature", "供应商性质", number_labels("国有 民营 外资 合资")),
    Dictionary("business_practice", "经营方式", number_labels("生产 代理 贸易 服务")),
    Dictionary(
        "businessType", "编码类别", {"A": "物资类", "B": "大宗类", "C": "工程类", "D": "服务类"}
    ),
    Dictionary(
        "zsLevel", "证书等级", number_labels("特级 一级（甲级） 二级（乙级） 三级（丙级） 不分级")
    ),
    Dictionary(BANK_AREA_CODE, "银行所在地区"),
    Dictionary("buyType", "采购类型", number_labels("生产采购 检修采购 技改项目 基建项目")),
    Dictionary("bidType", "招标类型", number_labels("单次采购 年度框架 长期协议")),
    Dictionary(COMPANY_CODE, "业务公司", is_editable=False),
    Dictionary(BASE_CODE, "合作基地", is_editable=False),
    Dictionary(
        "fromLtype",
        "采购方式",
        {
            "A": "公开招标",
            "B": "邀请招标",
            "C": "单一来源",
            "E": "议价",
            "F": "询比价",
            "H": "竞争性谈判",
        },
        is_editable=False,
    ),
    Dictionary("kbfs", "开标方式", number_labels("一次报价 二次报价"), is_editable=False),
    Dictionary("yesno", "是否", {"Y": "是", "N": "否"}, is_editable=False),
    Dictionary("jointReview", "联合评审", {"Y": "需要", "N": "不需要"}, is_editable=False),
    Dictionary(
        "flowstus",
        "流程状态",
        {
            "draft": "草稿",
            "submitted": "待审核",
            "joint_review": "联合评审中",
            "approved": "已通过",
            "returned": "已退回",
            "rejected": "未通过",
        },
        is_editable=False,
    ),
    Dictionary(
        "supplier_status",
        "供应商状态",
        {
            "applicant": "申请中",
            "active": "合格",
            "suspended": "暂停合作",
            "blacklisted": "黑名单",
            "rejected": "未通过",
        },
        is_editable=False,
    ),
    Dictionary(
        "tendStus",
        "招标状态",
        {
            "draft": "草稿",
            "pending_approval": "待审批",
            "published": "已发布",
            "opened": "评标中",
            "pending_award_approval": "定标审批",
            "candidate_notice": "候选公示",
            "awarded": "已定标",
            "completed": "已完成",
            "failed": "已流标",
            "cancelled": "已取消",
        },
        is_editable=False,
    ),
)
DICTIONARIES = {dictionary.code: dictionary for dictionary in DEFINITIONS}
