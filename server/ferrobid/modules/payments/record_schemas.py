"""Schemas of the records that both a supplier and finance list."""

from typing import Any

from marshmallow import fields

from ferrobid.core.pagination import PageQuerySchema
from ferrobid.core.schemas import (
    POSITIVE,
    SUPPORTED_DATES,
    Choice,
    DecimalString,
    InputSchema,
    OutputSchema,
    Text,
)
from ferrobid.modules.ledger.movements import EntryKind
from ferrobid.modules.payments.models import FeeStatus, RefundStatus
from ferrobid.modules.payments.refunds import RefundInput
from ferrobid.modules.payments.schemas import CompanyCode, DepositAccountSchema, PayeeAccountSchema

SECRET_PROJECT = {"project_no": "", "title": "未开标项目（保密）"}


class CompanyPageQuerySchema(PageQuerySchema):
    company_code = Text(20)


class LedgerQuerySchema(CompanyPageQuerySchema):
    kind = Choice(EntryKind)
    begin_date = fields.Date(validate=SUPPORTED_DATES)
    end_date = fields.Date(validate=SUPPORTED_DATES)


class RefundQuerySchema(CompanyPageQuerySchema):
    status = Choice(RefundStatus)
    is_overdue = fields.Boolean(load_default=False)


class FeeQuerySchema(CompanyPageQuerySchema):
    status = Choice(FeeStatus)


class PaidProjectSchema(OutputSchema):
    project_no = fields.String()
    title = fields.String()


class MaskedProject(fields.Nested):
    """A project as finance sees it beside a supplier: unnamed until it has been opened."""

    def get_value(self, *arguments: Any, **options: Any) -> Any:
        project = super().get_value(*arguments, **options)
        return SECRET_PROJECT if project is not None and project.opened_at is None else project


class AccountRecordSchema(OutputSchema):
    id = fields.Integer()
    company_code = fields.String(attribute="account.company_code")
    supplier_name = fields.String(attribute="account.supplier.name")
    amount = DecimalString()
    created_at = fields.AwareDateTime()


class LedgerEntrySchema(AccountRecordSchema):
    kind = Choice(EntryKind)
    available_change = DecimalString()
    available_amount = DecimalString()
    frozen_amount = DecimalString()
    project: fields.Nested = MaskedProject(PaidProjectSchema, allow_none=True)
    reference = fields.String()
    note = fields.String()
    is_reversed = fields.Boolean()
    is_reversible = fields.Boolean()


class OwnLedgerEntrySchema(LedgerEntrySchema):
    project = fields.Nested(PaidProjectSchema, allow_none=True)


class FeeSchema(AccountRecordSchema):
    credit_code = fields.String(attribute="account.supplier.credit_code")
    email = fields.String(attribute="account.supplier.email")
    project: fields.Nested = MaskedProject(PaidProjectSchema)
    status = Choice(FeeStatus)
    invoice_url = fields.String(allow_none=True)
    credit_note_url = fields.String(allow_none=True)


class OwnFeeSchema(FeeSchema):
    project = fields.Nested(PaidProjectSchema)


class RefundSchema(AccountRecordSchema):
    refund_no = fields.String()
    company_code = fields.String(attribute="hold.account.company_code")
    supplier_name = fields.String(attribute="hold.account.supplier.name")
    amount = DecimalString(attribute="hold.amount")
    status = Choice(RefundStatus)
    is_overdue = fields.Boolean()
    payee_name = fields.String()
    payee_account_no = fields.String()
    payee_branch_name = fields.String()
    payee_interbank_no = fields.String()
    reference = fields.String()
    interest_amount = DecimalString()
    note = fields.String()


class RefundInputSchema(InputSchema):
    input_class = RefundInput

    company_code = CompanyCode(required=True)
    amount = DecimalString(required=True, validate=POSITIVE)
    idempotency_key = fields.UUID(required=True)


class RefundPayeeSchema(OutputSchema):
    name = fields.String()
    account_no = fields.String()
    branch_name = fields.String()


class OwnAccountSchema(OutputSchema):
    account = fields.Nested(DepositAccountSchema)
    refund_payee = fields.Nested(RefundPayeeSchema, allow_none=True)


class DepositOverviewSchema(OutputSchema):
    accounts = fields.Nested(OwnAccountSchema, many=True)
    payees = fields.Nested(PayeeAccountSchema, many=True)
