import asyncio
import io
from dataclasses import dataclass

import httpx2
import pytest
from openpyxl import load_workbook

from guitu.account_deletion.export import collect_user_data
from guitu.campaigns.quizzes.attempts import grade_expired_attempts
from tests.accounts.factories import Account, create_account
from tests.campaigns.prize_steps import create_lottery
from tests.checkout.buyers import count_outcomes

CORRECT_ANSWERS = {"single_choice": [1], "multiple_choice": [2, 0], "true_or_false": [0]}


@dataclass
class Participant:
    client: httpx2.AsyncClient
    account: Account
    path: str

    async def send_request(self, method, path, body=None):
        return await self.client.request(method, path, json=body, headers=self.account.headers)

    async def request_attempt(self):
        return await self.send_request("POST", f"{self.path}/attempts")

    async def start_attempt(self):
        return await self.get_attempt((await self.request_attempt()).json())

    async def get_attempt(self, attempt):
        return (await self.send_request("GET", f"/quiz-attempts/{attempt['id']}")).json()

    async def save_answers(self, attempt, is_final=True, **overrides):
        answers = [(CORRECT_ANSWERS | overrides)[item["type"]] for item in attempt["questions"]]
        body = {"answers": answers, "is_final": is_final}
        return await self.send_request("PUT", f"/quiz-attempts/{attempt['id']}/answers", body)


async def register_participant(client, context, quiz, name="韦晓岚"):
    participant = Participant(client, await create_account(context), quiz["path"])
    body = {"name": name, "phone_number": "13800006620"}
    await participant.send_request("PUT", f"{quiz['path']}/registration", body)
    return participant


@pytest.fixture
async def participant(client, context, quiz):
    return await register_participant(client, context, quiz)


async def test_solutions_are_sent_only_after_submission(context, participant):
    attempt = await participant.start_attempt()
    await participant.save_answers(attempt, is_final=False)
    resumed = await participant.get_attempt(attempt)
    async with context.open_transaction() as session:
        export = await collect_user_data(session, participant.account.user)
    assert resumed["result"] is None
    assert sorted(resumed["answers"]) == [[0], [0, 2], [1]]
    assert "correct_indexes" not in f"{resumed}{export}"
    assert export["quiz_attempts"][0]["score"] is None

    await participant.save_answers(attempt)
    result = (await participant.get_attempt(attempt))["result"]
    assert result["score"] == 100
    assert {"correct_indexes": [1], "explanation": "南宁又称绿城"} in result["solutions"]


async def test_submitted_attempt_cannot_be_improved(participant):
    attempt = await participant.start_attempt()
    await participant.save_answers(attempt, multiple_choice=[0])
    await participant.save_answers(attempt)
    assert (await participant.get_attempt(attempt))["result"]["score"] == 67


@pytest.mark.parametrize("indexes", [[0, 1], [3], [-1]])
async def test_impossible_answer_is_refused(participant, indexes):
    attempt = await participant.start_attempt()
    response = await participant.save_answers(attempt, single_choice=indexes)
    assert response.json()["code"] == "invalid_answers"


async def test_late_answers_are_ignored_and_saved_ones_are_graded(clock, participant):
    attempt = await participant.start_attempt()
    await participant.save_answers(attempt, is_final=False, single_choice=[], true_or_false=[])
    clock.advance_time(seconds=60)
    await participant.save_answers(attempt)
    result = (await participant.get_attempt(attempt))["result"]
    assert (result["score"], result["duration_seconds"]) == (33, 60)


async def test_abandoned_attempt_enters_the_ranking(client, context, clock, quiz, participant):
    await participant.save_answers(await participant.start_attempt(), is_final=False)
    assert (await client.get(quiz["path"])).json()["ranking"] == []
    clock.advance_time(minutes=5)
    await grade_expired_attempts(context)
    [rank] = (await client.get(quiz["path"])).json()["ranking"]
    assert (rank["score"], rank["duration_seconds"]) == (100, 60)


async def test_concurrent_starts_share_one_attempt(participant):
    responses = await asyncio.gather(*(participant.request_attempt() for _ in range(8)))
    assert len({response.json()["id"] for response in responses}) == 1


async def test_daily_limit_holds_until_midnight_in_china(clock, participant):
    for _ in range(2):
        await participant.save_answers(await participant.start_attempt())
    clock.time = clock.time.replace(hour=23, minute=59, second=59)
    requests = [participant.request_attempt() for _ in range(5)]
    assert await count_outcomes(requests) == {"attempt_limit_reached": 5}
    clock.advance_time(seconds=1)
    assert (await participant.request_attempt()).status_code == 200


async def test_attempt_needs_a_registration(client, context, quiz):
    participant = Participant(client, await create_account(context), quiz["path"])
    assert (await participant.request_attempt()).json()["code"] == "quiz_not_registered"


async def test_attempt_is_private(client, context, quiz, participant):
    attempt = await participant.start_attempt()
    other = await register_participant(client, context, quiz)
    assert (await other.get_attempt(attempt))["code"] == "not_found"
    assert (await other.save_answers(attempt)).status_code == 404


async def test_deleted_question_stays_in_an_open_attempt(admin_client, quiz, participant):
    attempt = await participant.start_attempt()
    path = f"{quiz['admin_path']}/questions"
    await admin_client.delete(f"{path}/{(await admin_client.get(path)).json()['items'][0]['id']}")
    await participant.save_answers(attempt)
    assert (await participant.get_attempt(attempt))["result"]["score"] == 100
    assert (await participant.request_attempt()).json()["code"] == "question_bank_too_small"


@pytest.fixture
async def winner(client, context, clock, quiz):
    """The last of three participants, whose second attempt is the fastest with full marks."""
    plans = {"黄思雨": [(5, [0])], "周启航": [(30, [1])], "何静": [(2, [0]), (20, [1])]}
    for name, attempts in plans.items():
        participant = await register_participant(client, context, quiz, name)
        for duration_seconds, indexes in attempts:
            attempt = await participant.start_attempt()
            clock.advance_time(seconds=duration_seconds)
            await participant.save_answers(attempt, single_choice=indexes)
    return participant


async def test_best_attempts_rank_by_score_then_time(quiz, winner):
    detail = (await winner.send_request("GET", quiz["path"])).json()
    assert [rank["name"] for rank in detail["ranking"]] == ["何**", "周**", "黄**"]
    assert detail["participation"]["best"]["rank"] == 1


async def test_export_has_the_winners_contact(admin_client, quiz, winner):
    export = await admin_client.get(f"{quiz['admin_path']}/results.xlsx")
    _, first_row, *_ = load_workbook(io.BytesIO(export.content))["成绩"].values
    assert first_row[:6] == (1, "何静", "13800006620", None, 100, 20_000)


async def test_only_a_submitted_attempt_earns_a_lottery_chance(admin_client, participant):
    await create_lottery(admin_client, daily_chance_count=0, tasks=["quiz"])
    attempt = await participant.start_attempt()
    for is_final, expected_count in [(False, 0), (True, 1)]:
        await participant.save_answers(attempt, is_final)
        lottery = (await participant.send_request("GET", "/lotteries/festival")).json()
        assert lottery["player"]["remaining_chance_count"] == expected_count
