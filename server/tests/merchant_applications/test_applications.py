import asyncio

import pytest
from stdnum.cn import uscc

from dev.demo.integrity import build_license_number
from guitu.accounts.models import Role
from guitu.merchants.models import Merchant
from guitu.uploads.jobs import delete_unclaimed_uploads
from guitu.uploads.models import Upload, UploadVisibility
from tests.accounts.factories import create_account
from tests.places.factories import create_merchant
from tests.rows import list_rows, reload_row
from tests.uploads.factories import create_upload

LICENSE_NUMBER = build_license_number(1)
RURAL_DIGITS = "N2450199MF0000001"


@pytest.fixture
async def submit_application(client, context, buyer):
    upload = await create_upload(context, buyer.account, UploadVisibility.PRIVATE)
    defaults = {
        "name": "云田农家乐",
        "business_type": "rural",
        "license_number": LICENSE_NUMBER,
        "license_photo_ids": [str(upload.id)],
        "city_code": "450300",
        "address": "龙胜县",
        "contact_name": "廖云",
        "contact_phone_number": "13800000000",
    }
    return lambda **fields: client.put(
        "/merchant-application", json=defaults | fields, headers=buyer.account.headers
    )


@pytest.fixture
async def decide_application(client, context):
    admin = await create_account(context, Role.ADMIN)

    def post_decision(application, decision):
        body = {"version": application["version"], "decision": decision, "reason": "执照不清晰"}
        path = f"/admin/merchant-applications/{application['id']}/decision"
        return client.post(path, json=body, headers=admin.headers)

    return post_decision


async def get_application(buyer):
    return (await buyer.get("/merchant-application")).json()["application"]


@pytest.mark.parametrize(
    ("license_number", "expected_status_code"),
    [
        (LICENSE_NUMBER.lower(), 204),
        (RURAL_DIGITS + uscc.calc_check_digit(RURAL_DIGITS), 204),
        (LICENSE_NUMBER.replace("0001", "0002"), 422),
    ],
)
async def test_license_number_is_checked(submit_application, license_number, expected_status_code):
    response = await submit_application(license_number=license_number)
    assert response.status_code == expected_status_code


async def test_registered_license_number_is_refused(context, submit_application):
    await create_merchant(context, license_number=LICENSE_NUMBER)
    assert (await submit_application()).json()["code"] == "duplicate_license_number"


async def test_approval_makes_the_applicant_the_operator(
    context, buyer, submit_application, decide_application
):
    await submit_application()
    await decide_application(await get_application(buyer), "approve")
    [merchant] = await list_rows(context, Merchant)
    user = await reload_row(context, buyer.account.user)
    assert (user.role, user.merchant_id) == (Role.MERCHANT_OPERATOR, merchant.id)


async def test_concurrent_approvals_create_one_merchant(
    context, buyer, submit_application, decide_application
):
    await submit_application()
    application = await get_application(buyer)
    await asyncio.gather(*(decide_application(application, "approve") for _ in range(3)))
    assert len(await list_rows(context, Merchant)) == 1


async def test_rejected_application_can_be_resubmitted(
    buyer, submit_application, decide_application
):
    await submit_application()
    await decide_application(await get_application(buyer), "reject")
    assert (await get_application(buyer))["decision_note"] == "执照不清晰"
    await submit_application()
    assert (await get_application(buyer))["status"] == "pending"


async def test_application_changed_during_review_is_not_approved(
    buyer, submit_application, decide_application
):
    await submit_application()
    reviewed_application = await get_application(buyer)
    await submit_application(name="另一家")
    response = await decide_application(reviewed_application, "approve")
    assert response.json()["code"] == "edit_conflict"


async def test_resubmission_deletes_the_replaced_license_photo(context, buyer, submit_application):
    await submit_application()
    photo = await create_upload(context, buyer.account, UploadVisibility.PRIVATE)
    await submit_application(license_photo_ids=[str(photo.id)])
    await delete_unclaimed_uploads(context)
    assert [upload.id for upload in await list_rows(context, Upload)] == [photo.id]
