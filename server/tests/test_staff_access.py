"""Calls every operation under /admin/ with each role, and with another merchant's rows."""

import io
import zipfile

import pytest
from openpyxl import load_workbook

from guitu.accounts.models import Role
from guitu.accounts.staff import MERCHANT_ROLES
from tests.accounts.factories import create_account
from tests.catalog.factories import create_listing
from tests.imports.steps import upload_file
from tests.places.factories import create_closure_row, create_merchant, create_place
from tests.reviews.steps import create_published_review
from tests.shopping.factories import create_return_row
from tests.support.steps import create_forwarded_complaint
from tests.test_access import OPERATIONS, REQUESTS_BY_OPERATION, STAFF_OPERATIONS
from tests.traceability.factories import BATCH_FIELDS, create_trace_batch

CLERK, OPERATOR = Role.GATE_CLERK, Role.MERCHANT_OPERATOR
AGENT, EDITOR = Role.SUPPORT_AGENT, Role.CONTENT_EDITOR

# Roles besides admins, by operation id or else by the path segment after /admin/. An operation
# that matches no line is for admins only.
ALLOWED_ROLES = {
    "banners": {EDITOR},
    "dictionary-entries": {EDITOR},
    "tab-bar-style": {EDITOR},
    "campaigns": {EDITOR},
    "closures": {OPERATOR},
    "entry-rules": {OPERATOR},
    "create_closure": {OPERATOR},
    "dashboard": {OPERATOR, AGENT, EDITOR},
    "export_orders": {OPERATOR, AGENT},
    "get_sales_overview": {OPERATOR, AGENT},
    "imports": {OPERATOR, EDITOR},
    "open-order-counts": {OPERATOR, AGENT},
    "order-searches": {OPERATOR, AGENT},
    "orders": {OPERATOR, AGENT},
    "preview_closure": {OPERATOR},
    "reports": {OPERATOR},
    "workday-overrides": {AGENT},
    "complaints": {AGENT, OPERATOR},
    "conversations": {AGENT},
    "decide_complaint": {AGENT},
    "faq-entries": {AGENT},
    "reply_to_complaint": {OPERATOR},
    "saved-replies": {AGENT},
    "moderation": {AGENT, EDITOR},
    "reviews": {OPERATOR},
    "custom-tours": {AGENT},
    "media-items": {EDITOR},
    "integrity": {AGENT},
    "trace-batches": {OPERATOR},
    "gates": {CLERK, OPERATOR},
    "dishes": {EDITOR},
    "articles": {EDITOR},
    "culture": {EDITOR},
    "study-reports": {EDITOR},
    "topics": {EDITOR},
    "facilities": {EDITOR},
    "guide-stops": {EDITOR},
    "weather": {EDITOR},
    "options": {OPERATOR, AGENT, EDITOR},
    "places": {OPERATOR, EDITOR},
    "products": {OPERATOR},
    "returns": {OPERATOR, AGENT},
    "shipments": {OPERATOR, AGENT},
}

# A valid body, for an operation that looks up its row after validating the body.
REQUEST_ID = "5f0c1c1e-7f0a-4b8e-9d55-0d1b6f3f7a10"
DATE_RANGE = {"start_date": "2027-04-08", "end_date": "2027-04-09"}
REQUEST_QUERIES = dict.fromkeys(
    ["export_reports", "get_reconciliation", "list_occupancy", "preview_closure"], DATE_RANGE
)
REQUEST_BODIES = {
    "reply_to_complaint": {"note": "属实"},
    "reply_to_review": {"reply": "谢谢"},
    "update_trace_batch": BATCH_FIELDS | {"version": 1},
    "create_closure": DATE_RANGE | {"reason": "洪水"},
    "decide_refund": {"decision": "approve", "reason": "属实"},
    "reveal_document_number": {"reason": "核对"},
    "undo_redemption": {"reason": "扫错了"},
    "redeem_vouchers": {"request_id": REQUEST_ID, "voucher_ids": [1]},
    "scan_voucher": {"request_id": REQUEST_ID, "credential": "1234567890123456"},
}

FOREIGN_NAME = "别家的"


@pytest.fixture
async def foreign_parameters(context, buyer):
    """Rows of another merchant, by path parameter. Their names contain `FOREIGN_NAME`."""
    merchant = await create_merchant(context, name=f"{FOREIGN_NAME}公司")
    place = await create_place(context, name=f"{FOREIGN_NAME}景区", merchant_id=merchant.id)
    listing = await create_listing(context, place=place, name=f"{FOREIGN_NAME}门票")
    order_number = await buyer.create_paid_order(await buyer.select_ticket(listing, 2))
    refund = (await buyer.request_refund(order_number, [0])).json()
    operator = await create_account(context, OPERATOR, merchant_id=merchant.id)
    closure = await create_closure_row(context, place, operator.user)
    batch = await upload_file(buyer.client, context, operator, "places", b"", f"{FOREIGN_NAME}.csv")
    return {
        "trace_batch_id": await create_trace_batch(
            buyer.client, operator, product_name=FOREIGN_NAME
        ),
        "return_id": await create_return_row(context, refund["lines"][0]["order_line_id"]),
        "review_id": await create_published_review(buyer, place),
        "complaint_number": await create_forwarded_complaint(buyer, order_number),
        "closure_id": closure.id,
        "import_id": batch["id"],
        "line_id": refund["lines"][0]["order_line_id"],
        "order_number": order_number,
        "refund_number": refund["number"],
        "merchant_id": merchant.id,
        "place_id": place.id,
        "place_slug": place.slug,
        "product_id": listing.product.id,
    }


def get_allowed_roles(operation):
    section = OPERATIONS[operation][1].split("/")[2]
    return ALLOWED_ROLES.get(operation, ALLOWED_ROLES.get(section, set())) | {Role.ADMIN}


MERCHANT_OPERATIONS = [name for name in STAFF_OPERATIONS if OPERATOR in get_allowed_roles(name)]
ROW_OPERATIONS = [name for name in MERCHANT_OPERATIONS if "{" in OPERATIONS[name][1]]
LIST_OPERATIONS = [
    name
    for name in MERCHANT_OPERATIONS
    if name not in ROW_OPERATIONS and OPERATIONS[name][0] == "get"
]


async def create_merchant_staff(context, operation):
    merchant = await create_merchant(context)
    roles = get_allowed_roles(operation).intersection(MERCHANT_ROLES)
    return [await create_account(context, role, merchant_id=merchant.id) for role in roles]


def read_response_text(response):
    """Return the body's text. A workbook is compressed, so its cells are read instead."""
    content = io.BytesIO(response.content)
    if not zipfile.is_zipfile(content):
        return response.text
    return str([list(sheet.values) for sheet in load_workbook(content)])


@pytest.mark.parametrize("operation", STAFF_OPERATIONS)
async def test_staff_operation_admits_exactly_its_roles(client, context, operation):
    admitted_roles = set()
    for role in Role:
        account = await create_account(context, role)
        response = await client.request(*REQUESTS_BY_OPERATION[operation], headers=account.headers)
        if response.status_code != 403:
            admitted_roles.add(role)
    assert admitted_roles == get_allowed_roles(operation)


@pytest.mark.parametrize("operation", ROW_OPERATIONS)
async def test_row_of_another_merchant_is_not_found(client, context, foreign_parameters, operation):
    method, path = OPERATIONS[operation]
    for account in await create_merchant_staff(context, operation):
        response = await client.request(
            method,
            path.format(**foreign_parameters),
            params=REQUEST_QUERIES.get(operation),
            json=REQUEST_BODIES.get(operation),
            headers=account.headers,
        )
        assert response.status_code == 404


@pytest.mark.parametrize("operation", LIST_OPERATIONS)
async def test_list_omits_rows_of_another_merchant(client, context, foreign_parameters, operation):
    for account in await create_merchant_staff(context, operation):
        response = await client.request(
            *OPERATIONS[operation], params=REQUEST_QUERIES.get(operation), headers=account.headers
        )
        assert response.status_code == 200
        text = read_response_text(response)
        assert FOREIGN_NAME not in text
        assert foreign_parameters["order_number"] not in text
