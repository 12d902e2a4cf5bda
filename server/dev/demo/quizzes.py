"""A running quiz with model-written questions and generated attempts."""

import random
from datetime import timedelta
from pathlib import Path

from sqlalchemy.ext.asyncio import AsyncSession

from dev.demo.accounts import list_visitors
from dev.demo.contests import add_running_campaign
from guitu.campaigns.models import CampaignKind
from guitu.campaigns.quizzes.attempts import grade_attempt
from guitu.campaigns.quizzes.models import Quiz, QuizAttempt, QuizQuestion, QuizRegistration
from guitu.campaigns.quizzes.question_bank import read_questions
from guitu.core.context import AppContext

BANK_PATH = Path(__file__).parent / "data" / "quiz_questions.csv"
QUESTION_COUNT = 5
TIME_LIMIT_SECONDS = 180


async def seed_quiz(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    campaign = await add_running_campaign(
        session,
        now,
        kind=CampaignKind.QUIZ,
        slug="know-guangxi",
        title="八桂知多少",
        summary="五道题，看看你是不是广西通",
        cover="rice-terraces",
        rules="1. 请本人独立作答。\n2. 活动结束后，前十名可在“我的奖品”领奖。",
    )
    questions, _ = read_questions(BANK_PATH.read_bytes())
    session.add_all(QuizQuestion(campaign_id=campaign.id, content=item) for item in questions)
    session.add(
        Quiz(
            campaign_id=campaign.id,
            question_count=QUESTION_COUNT,
            time_limit_seconds=TIME_LIMIT_SECONDS,
            daily_attempt_limit=3,
        )
    )
    generator = random.Random(0)
    for index, user in enumerate(await list_visitors(session)):
        started_at = now - timedelta(days=index + 1)
        registration = QuizRegistration(
            campaign_id=campaign.id,
            user_id=user.id,
            name=user.nickname,
            phone_number=user.phone_number,
            city_code=f"45{index % 14 + 1:02}00",
            created_at=started_at,
        )
        drawn = generator.sample(questions, QUESTION_COUNT)
        attempt = QuizAttempt(
            campaign_id=campaign.id,
            user_id=user.id,
            secret_questions=drawn,
            answers=[item.correct_indexes if generator.random() < 0.75 else [] for item in drawn],
            started_at=started_at,
            expires_at=started_at + timedelta(seconds=TIME_LIMIT_SECONDS),
        )
        grade_attempt(attempt, started_at + timedelta(seconds=generator.uniform(30, 150)))
        session.add_all([registration, attempt])
