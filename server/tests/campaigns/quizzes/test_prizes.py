from tests.accounts.factories import create_account
from tests.campaigns.prize_steps import PRIZE

REGISTRATION = {"name": "覃佳", "phone_number": "13800000000"}


async def update_quiz(admin_client, quiz, **fields):
    record = (await admin_client.get(quiz["admin_path"])).json()
    return await admin_client.put(quiz["admin_path"], json=record | fields)


async def test_withdrawn_quiz_with_an_attempt_keeps_its_prizes(client, context, admin_client, quiz):
    headers = (await create_account(context)).headers
    await client.put(f"{quiz['path']}/registration", json=REGISTRATION, headers=headers)
    await client.post(f"{quiz['path']}/attempts", headers=headers)
    (await update_quiz(admin_client, quiz, prizes=[PRIZE], status="draft")).raise_for_status()
    response = await update_quiz(admin_client, quiz, prizes=[])
    assert response.json()["code"] == "campaign_terms_fixed"
