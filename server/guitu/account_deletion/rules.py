"""What happens to each row that refers to a user when that user's account is erased.

A test fails for any foreign key to `users` that `USER_DATA_RULES` does not list.
"""

from dataclasses import dataclass

from sqlalchemy import Column

from guitu.core.database import Base


@dataclass(frozen=True)
class Deleted:
    """The rows are deleted. Foreign keys to their table must cascade or set null."""


@dataclass(frozen=True)
class Anonymized:
    """The rows stay, because counts or other users depend on them, with `values` written."""

    values: dict[str, object]


@dataclass(frozen=True)
class Retained:
    """The rows stay, because the law requires them."""

    reason: str


@dataclass(frozen=True)
class StaffRecord:
    """The column names who acted for the platform. The row is not the user's, nor exported."""


UserDataRule = Deleted | Anonymized | Retained | StaffRecord

USER_DATA_RULES: dict[str, UserDataRule] = {
    "account_deletions.user_id": Retained("Proof that the request was carried out"),
    "addresses.user_id": Deleted(),
    "annual_passes.user_id": Deleted(),
    "audit_entries.actor_id": StaffRecord(),
    "chat_messages.agent_id": StaffRecord(),
    "check_ins.user_id": Deleted(),
    "closures.created_by_id": StaffRecord(),
    "complaint_events.staff_id": StaffRecord(),
    "complaints.user_id": Retained("Complaint records are kept for 3 years"),
    "consents.user_id": Deleted(),
    "coupon_claims.user_id": Deleted(),
    "content_reports.user_id": Deleted(),
    "contest_entries.user_id": Deleted(),
    "contest_votes.user_id": Anonymized({"ip_address": None}),
    "conversations.assignee_id": StaffRecord(),
    "conversations.user_id": Deleted(),
    "custom_tour_requests.user_id": Deleted(),
    "favorites.user_id": Deleted(),
    "flash_sale_reminders.user_id": Deleted(),
    "health_codes.user_id": Deleted(),
    "import_batches.user_id": StaffRecord(),
    "launch_tokens.user_id": Deleted(),
    "lesson_completions.user_id": Deleted(),
    "study_reports.user_id": Deleted(),
    "linked_identities.user_id": Deleted(),
    "lottery_draws.user_id": Deleted(),
    "merchant_applications.user_id": Deleted(),
    "moderation_cases.author_id": Anonymized(
        {"title": "已注销用户的内容", "body": "", "photo_ids": [], "queued_at": None}
    ),
    "notifications.user_id": Deleted(),
    "order_events.actor_id": StaffRecord(),
    "orders.user_id": Retained("Transaction records are kept for 3 years"),
    "quiz_attempts.user_id": Deleted(),
    "quiz_registrations.user_id": Deleted(),
    "prize_awards.user_id": Deleted(),
    "reviews.user_id": Anonymized(
        {"body": "", "photo_ids": []}
        | dict.fromkeys(["age_group", "education", "home_region", "career"])
    ),
    "travel_posts.user_id": Deleted(),
    "travelers.user_id": Deleted(),
    "trip_likes.user_id": Deleted(),
    "trips.user_id": Deleted(),
    "uploads.user_id": Retained("Only the files that a remaining row refers to"),
    "user_sessions.user_id": Deleted(),
    "videos.user_id": Deleted(),
    "vouchers.redeemed_by_id": StaffRecord(),
    "waitlist_entries.user_id": Anonymized({"user_id": None}),
}


def list_rules_by_column() -> list[tuple[Column[int], UserDataRule]]:
    rules = []
    for qualified_name, rule in USER_DATA_RULES.items():
        table_name, column_name = qualified_name.split(".")
        rules.append((Base.metadata.tables[table_name].c[column_name], rule))
    return rules
