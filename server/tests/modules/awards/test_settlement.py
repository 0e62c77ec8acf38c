import pytest

from ferrobid.core.errors import AppError
from ferrobid.modules.approvals.models import ApprovalKind, ApprovalStatus
from ferrobid.modules.approvals.service import Decision, find_pending_request
from ferrobid.modules.awards.endings import end_project
from ferrobid.modules.payments.forfeits import decide_forfeit, request_forfeit
from ferrobid.modules.projects.enums import ProjectStatus
from tests.client import create_client
from tests.factories.awards import (
    approve_award,
    create_approver,
    create_paid_project,
    list_won_amounts,
    propose,
    revoke_lot,
    sign_contract,
)
from tests.factories.evaluation import create_coal_project, create_opened_project


def find_lot(award, bid):
    return next(lot for lot in award.lots if lot.bid is bid)


def test_project_stays_awarded_until_the_last_contract():
    project, _ = create_opened_project()

    sign_contract(approve_award(project).lots[0])

    assert project.status is ProjectStatus.AWARDED


def test_last_contract_completes_the_project():
    project, _ = create_opened_project()

    for lot in approve_award(project).lots:
        sign_contract(lot)

    assert project.status is ProjectStatus.COMPLETED


def test_last_contract_releases_every_deposit():
    project, accounts = create_paid_project()

    sign_contract(approve_award(project).lots[0])

    assert [account.available_amount for account in accounts] == [5000] * 4


def test_contract_is_recorded_once():
    project, _ = create_opened_project()
    lot = approve_award(project).lots[0]
    sign_contract(lot)

    with pytest.raises(AppError, match="invalid_transition"):
        sign_contract(lot)


def test_revoked_lines_pass_to_the_next_offer():
    project, bids = create_opened_project()
    award = approve_award(project)

    revoke_lot(find_lot(award, bids[0]))

    assert list_won_amounts(award)[-1] == (bids[1], "1050.00")


def test_revoked_bulk_quantity_is_limited_by_what_is_still_offered():
    project, bids = create_coal_project()
    award = approve_award(project)

    revoke_lot(find_lot(award, bids[0]))

    assert [(line.lot.bid, line.quantity) for line in award.lots[-1].lines] == [(bids[1], 4000)]


def test_revocation_updates_the_awarded_amount():
    project, bids = create_opened_project()

    revoke_lot(find_lot(approve_award(project), bids[0]), awards_next_candidate=False)

    assert str(project.awarded_amount) == "2197.60"


def test_rejected_revocation_changes_no_winner():
    project, _ = create_opened_project()
    award = approve_award(project)
    expected = list_won_amounts(award)

    revoke_lot(award.lots[0], is_approved=False)

    assert list_won_amounts(award) == expected


def test_revoking_the_only_lot_without_successor_fails_the_project():
    project, _ = create_paid_project()

    revoke_lot(approve_award(project).lots[0], awards_next_candidate=False)

    assert project.status is ProjectStatus.FAILED


def test_project_that_fails_after_its_award_lists_the_revoked_lots():
    project, _ = create_paid_project()
    (lot,) = approve_award(project).lots

    end_project(project, ProjectStatus.FAILED, "中标人拒签合同", project.project_manager)

    view = create_client(project.project_manager).get(f"/api/projects/{project.id}/award").json
    assert [(each["id"], each["status"]) for each in view["lots"]] == [(lot.id, "revoked")]


def test_winner_sees_its_revoked_lot_after_the_project_fails():
    project, _ = create_paid_project()
    (lot,) = approve_award(project).lots

    revoke_lot(lot, awards_next_candidate=False)

    result = create_client(lot.bid.supplier.user).get(f"/api/bids/{lot.bid_id}/result").json
    assert [(each["id"], each["status"]) for each in result["lots"]] == [(lot.id, "revoked")]


def test_project_that_fails_before_its_award_lists_no_lot():
    project, _ = create_opened_project()
    propose(project)

    end_project(project, ProjectStatus.FAILED, "报价均超预算", project.project_manager)

    view = create_client(project.project_manager).get(f"/api/projects/{project.id}/award").json
    assert view["lots"] == []


@pytest.mark.parametrize(("requests_forfeit", "expected_amount"), [(True, 5000), (False, 0)])
def test_forfeit_request_keeps_the_deposit_frozen_when_the_project_fails(
    requests_forfeit, expected_amount
):
    project, accounts = create_paid_project()
    (lot,) = approve_award(project).lots

    revoke_lot(lot, awards_next_candidate=False, requests_forfeit=requests_forfeit)

    assert [account.frozen_amount for account in accounts] == [expected_amount, 0, 0, 0]


@pytest.mark.parametrize(("is_approved", "expected"), [(True, (0, 5000)), (False, (0, 0))])
def test_forfeit_decision_ends_the_revoked_winners_hold(is_approved, expected):
    project, accounts = create_paid_project()
    (lot,) = approve_award(project).lots
    revoke_lot(lot, awards_next_candidate=False, requests_forfeit=True)
    request = find_pending_request(ApprovalKind.FORFEIT, lot.bid_id)

    decide_forfeit(lot.bid, Decision(request.id, is_approved, "意见"), create_approver(project))

    assert (accounts[0].frozen_amount, accounts[0].forfeited_amount) == expected


def test_revocation_keeps_an_earlier_forfeit_request():
    project, _ = create_paid_project()
    (lot,) = approve_award(project).lots
    request = request_forfeit(lot.bid, "拒签合同", project.buyer)

    revoke_lot(lot, requests_forfeit=True)

    assert find_pending_request(ApprovalKind.FORFEIT, lot.bid_id) is request


@pytest.mark.parametrize("action", ["failure", "cancellation"])
def test_ending_returns_fees_and_deposits(action):
    project, accounts = create_paid_project()
    client = create_client(project.project_manager)

    client.post(f"/api/projects/{project.id}/{action}", json={"reason": "需求取消"})

    assert [account.available_amount for account in accounts] == [5200] * 4


def test_ending_withdraws_the_pending_approval():
    project, _ = create_opened_project()
    request = propose(project)

    end_project(project, ProjectStatus.CANCELLED, "需求取消", project.project_manager)

    assert request.status is ApprovalStatus.WITHDRAWN


def test_project_with_a_contract_cannot_be_cancelled():
    project, _ = create_opened_project()
    sign_contract(approve_award(project).lots[0])

    with pytest.raises(AppError, match="contract_recorded"):
        end_project(project, ProjectStatus.CANCELLED, "需求取消", project.project_manager)
