"""Calls every paged list on the demo data, with a page of one row and a page of many."""

from sqlalchemy import event

from dev.demo.accounts import get_demo_user
from dev.demo.seed import seed_demo_data
from guitu.accounts.models import Role
from guitu.accounts.sessions import create_session_token
from guitu.main import build_api
from tests.venues.factories import build_span

REQUIRED_VALUES = build_span() | {"keyword": "桂林"}
# A last page skips this statement, which would offset one added query.
TOTAL_COUNT_PREFIX = "SELECT count(*) AS count_1 \nFROM (SELECT"


def list_paged_requests(app):
    """Yield the path and the required parameters of each paged list that needs no row's id."""
    for path, operations in app.openapi()["paths"].items():
        parameters = operations.get("get", {}).get("parameters", [])
        required_names = {item["name"] for item in parameters if item["required"]}
        is_paged = any(item["name"] == "page_size" for item in parameters)
        if is_paged and required_names <= REQUIRED_VALUES.keys():
            yield (
                path.removeprefix("/api"),
                {name: REQUIRED_VALUES[name] for name in required_names},
            )


async def count_queries(context, client, path, parameters):
    statements = []

    def record_statement(connection, cursor, statement, *_):
        if not statement.startswith(TOTAL_COUNT_PREFIX):
            statements.append(statement)

    event.listen(context.engine.sync_engine, "before_cursor_execute", record_statement)
    try:
        (await client.get(path, params=parameters)).raise_for_status()
    finally:
        event.remove(context.engine.sync_engine, "before_cursor_execute", record_statement)
    return len(statements)


async def test_no_query_count_grows_with_the_page_size(context, client, clock):
    await seed_demo_data(context)
    async with context.open_transaction() as session:
        tokens = {
            role: await create_session_token(
                session, context.settings, await get_demo_user(session, role), clock.get_time()
            )
            for role in (Role.TRAVELER, Role.ADMIN)
        }
    added_counts = {}
    for path, parameters in list_paged_requests(build_api()):
        role = Role.ADMIN if path.startswith("/admin") else Role.TRAVELER
        client.headers["Authorization"] = f"Bearer {tokens[role]}"
        small_count, large_count = [
            await count_queries(context, client, path, parameters | {"page_size": page_size})
            for page_size in (1, 50)
        ]
        added_counts[path] = large_count - small_count
    assert {"/hotels", "/restaurants", "/vehicles", "/bundles", "/orders"} <= added_counts.keys()
    assert {path: count for path, count in added_counts.items() if count > 0} == {}
