"""Rows in the state that an operation needs, which no list of the API singles out."""

from sqlalchemy import text

from fuzzing.resources import Record
from guitu.accounts.models import User
from guitu.core.context import AppContext

IS_OWN = "user_id = :user_id"
CAMPAIGNS = "SELECT slug, id AS campaign_id FROM campaigns WHERE kind ="
SHOWS = "SELECT id AS product_id FROM products WHERE kind = 'performance'"
LINES = "order_lines JOIN orders ON orders.id = order_id"
GOODS_LINES = f"""
    SELECT order_lines.id AS line_id, order_lines.id AS order_line_id, number AS order_number
    FROM {LINES} WHERE kind = 'goods'
"""
UNPAID = f"FROM orders WHERE {IS_OWN} AND status = 'pending_payment' HAVING count(*) > 0"
RETURNS = "SELECT id AS return_id FROM goods_returns WHERE status ="

# A key is the start of a path. Its query's columns are path parameters and body fields.
QUERIES = {
    "/api/admin/campaigns/challenges/": f"{CAMPAIGNS} 'challenge'",
    "/api/admin/campaigns/contests/": f"{CAMPAIGNS} 'contest'",
    "/api/admin/campaigns/lotteries/": f"{CAMPAIGNS} 'lottery'",
    "/api/admin/campaigns/quizzes/": f"{CAMPAIGNS} 'quiz'",
    "/api/admin/complaints/": "SELECT number AS complaint_number FROM complaints",
    "/api/admin/custom-tours/{request_id}/quotes": """
        SELECT id AS request_id, version, CAST(current_date + 30 AS text) AS start_date,
            (SELECT min(id) FROM places WHERE category = 'tour_desk') AS place_id
        FROM custom_tour_requests
    """,
    "/api/admin/gates/{place_slug}/redemptions": """
        SELECT vouchers.id, slug AS place_slug, ARRAY[vouchers.id] AS voucher_ids
        FROM order_lines
        JOIN vouchers ON order_line_id = order_lines.id
        JOIN places ON places.id = place_id
        WHERE order_lines.status = 'confirmed'
    """,
    "/api/admin/merchant-applications/": """
        SELECT id AS application_id, version FROM merchant_applications
    """,
    "/api/admin/orders/{order_number}/refunds/": """
        SELECT orders.number AS order_number, refunds.number AS refund_number
        FROM refunds JOIN orders ON orders.id = order_id
    """,
    "/api/admin/products/{product_id}": "SELECT min(id) AS product_id FROM products GROUP BY kind",
    "/api/admin/products/{product_id}/calendar": """
        SELECT product_id, version, inventory_pools.id AS pool_id, '[]'::json AS prices,
            '[]'::json AS time_slots, CAST(current_date + 20 AS text) AS start_date,
            CAST(current_date + 30 AS text) AS end_date
        FROM inventory_pools JOIN products ON products.id = product_id WHERE kind = 'ticket'
    """,
    "/api/admin/products/{product_id}/seating": SHOWS,
    "/api/admin/products/{product_id}/shows": SHOWS,
    "/api/admin/returns/": "SELECT id AS return_id FROM goods_returns",
    "/api/admin/returns/{return_id}/approval": f"{RETURNS} 'requested'",
    "/api/admin/returns/{return_id}/refund": f"{RETURNS} 'sent_back'",
    "/api/admin/returns/{return_id}/rejection": f"{RETURNS} 'requested'",
    "/api/admin/shipments/": GOODS_LINES,
    "/api/challenges/": f"{CAMPAIGNS} 'challenge'",
    "/api/contests/": f"{CAMPAIGNS} 'contest'",
    "/api/lotteries/": f"{CAMPAIGNS} 'lottery'",
    "/api/orders/{order_number}/cancellation": f"SELECT min(number) AS order_number {UNPAID}",
    "/api/orders/{order_number}/deliveries": GOODS_LINES,
    "/api/orders/{order_number}/payments": f"SELECT max(number) AS order_number {UNPAID}",
    "/api/orders/{order_number}/refunds": f"""
        SELECT number AS order_number, ARRAY[order_lines.id] AS order_line_ids,
            price_fen - discount_fen AS expected_amount_fen
        FROM {LINES} WHERE {IS_OWN} AND order_lines.status = 'confirmed'
    """,
    "/api/passes/": f"SELECT id AS pass_id FROM annual_passes WHERE {IS_OWN}",
    "/api/quiz-attempts/": f"SELECT id AS attempt_id FROM quiz_attempts WHERE {IS_OWN}",
    "/api/quizzes/": f"{CAMPAIGNS} 'quiz'",
    "/api/return-options/": GOODS_LINES,
    "/api/returns": f"{GOODS_LINES} AND {IS_OWN}",
    "/api/returns/{return_id}/appeal": f"{RETURNS} 'rejected'",
    "/api/returns/{return_id}/parcel": f"{RETURNS} 'approved'",
    "/api/reviews/": f"SELECT id AS review_id FROM reviews WHERE {IS_OWN}",
    "/api/shared-vouchers/": "SELECT token AS share_token FROM voucher_share_links",
    "/api/trace-lookups": "SELECT code FROM trace_labels",
    "/api/trips/": f"SELECT id AS trip_id, version FROM trips WHERE {IS_OWN}",
}


async def load_target_rows(context: AppContext, user: User | None, template: str) -> list[Record]:
    """Run the query of the longest key that starts the path `template`, if there is one."""
    prefixes = [prefix for prefix in QUERIES if template.startswith(prefix)]
    if not prefixes:
        return []
    statement = text(f"{QUERIES[max(prefixes, key=len)]} ORDER BY 1 LIMIT 30")
    async with context.open_transaction() as session:
        result = await session.execute(statement, {"user_id": user and user.id})
        return [dict(row) for row in result.mappings()]
