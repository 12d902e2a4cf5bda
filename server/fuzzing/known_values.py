"""Values that exist in the database or pass a validator that the OpenAPI file does not describe."""

import re
from datetime import timedelta
from io import BytesIO
from typing import Any
from uuid import uuid4

from PIL import Image
from sqlalchemy import text

from dev.demo.accounts import DEMO_PASSWORD, build_resident_id
from dev.demo.integrity import build_license_number
from guitu.accounts.models import User
from guitu.core.clock import get_local_date
from guitu.core.context import AppContext

OWN_LINES = "order_lines JOIN orders ON orders.id = order_id WHERE user_id = :user_id"
PLACES = "(SELECT DISTINCT ON (category) * FROM places ORDER BY category, id) AS places"
# The fields of every kind of selection, for one product of each kind that has stock left.
SELECTIONS = """
    SELECT DISTINCT ON (kind) json_build_object(
        'kind', kind, 'product_id', products.id, 'variant_id', variants.id, 'quantity', 1,
        'visit_date', date, 'start_time', start_time, 'seat_ids', ARRAY[inventories.id],
        'start_date', coalesce(date, current_date + 2), 'end_date', date + 1,
        'traveler_ids', ARRAY(SELECT id FROM travelers WHERE user_id = :user_id LIMIT 1),
        'address_id', (SELECT min(id) FROM addresses WHERE user_id = :user_id)
    )
    FROM products
    JOIN variants ON product_id = products.id
    JOIN inventories USING (pool_id)
    WHERE coalesce(date, current_date + 2) = current_date + 2 AND reserved_count < capacity
    ORDER BY kind, inventories.id
"""

# A key is the name of a field or parameter, or the end of that name.
QUERIES = {
    "address_id": "SELECT id FROM addresses WHERE user_id = :user_id",
    "campaign_id": "SELECT id FROM campaigns",
    "city_code": "SELECT DISTINCT city_code FROM places",
    "county_code": "SELECT DISTINCT county_code FROM places WHERE city_code = '450300'",
    "coupon_claim_id": "SELECT id FROM coupon_claims WHERE user_id = :user_id",
    "coupon_id": "SELECT id FROM coupons",
    "credential": "SELECT code FROM vouchers",
    "entry_id": "SELECT id FROM faq_entries",
    "flash_sale_id": "SELECT id FROM flash_sales",
    "image_id": "SELECT id FROM uploads WHERE user_id = :user_id AND visibility = 'public'",
    "item_id": "SELECT id FROM heritage_items",
    "line_id": f"SELECT max(order_lines.id) FROM {OWN_LINES} GROUP BY kind, order_lines.status",
    "merchant_id": "SELECT id FROM merchants WHERE id = coalesce(:merchant_id, id)",
    "order_number": "SELECT number FROM orders WHERE user_id = :user_id",
    "photo_id": "SELECT id FROM uploads WHERE user_id = :user_id",
    "place_id": f"SELECT id FROM {PLACES}",
    "place_slug": f"SELECT slug FROM {PLACES}",
    "pool_id": "SELECT DISTINCT pool_id FROM inventories WHERE seat_row = 1 AND seat_number = 1",
    "product_id": "SELECT min(id) FROM products GROUP BY kind",
    "scene_code": "SELECT code FROM banners WHERE position = 'scene'",
    "seat_id": "SELECT id FROM inventories WHERE seat_row = 1 AND seat_number = 1",
    "target_id": "SELECT generate_series(1, 5)",
    "traveler_id": "SELECT id FROM travelers WHERE user_id = :user_id",
    "upload_id": "SELECT id FROM uploads WHERE user_id = :user_id",
    "variant_id": "SELECT min(variants.id) FROM variants JOIN products ON products.id = product_id"
    " GROUP BY kind",
    "voucher_id": "SELECT id FROM vouchers",
}

# Secrets that only a response reveals.
RESPONSE_PATTERNS = {
    "file_name": r"/media/(?:recordings|article-videos)/([\w.-]+)",
    "signature": r"signature=([\w.-]+)",
    "token": r'"token":"([\w.-]+)"',
}

KnownValues = dict[str, list[Any]]


async def load_known_values(context: AppContext, user: User | None) -> KnownValues:
    now = context.integrations.clock.get_time()
    today = get_local_date(now)
    values: KnownValues = {
        "date": [str(today + timedelta(days)) for days in (-1, 0, 1, 2, 3)],
        "end_date": [str(today + timedelta(days)) for days in (3, 4, 5)],
        "starts_at": [now.isoformat()],
        "ends_at": [(now + timedelta(days=5)).isoformat()],
        "expires_at": [(now + timedelta(days=1)).isoformat()],
        "birth_date": ["1989-01-01"],
        "document_number": [build_resident_id(age, today) for age in (5, 40, 70)],
        "document_type": ["resident_id"],
        "email": [f"{uuid4().hex}@example.com", "traveler@example.com"],
        "file": [_render_photo()],
        "accepts_terms": [True],
        "has_accepted_terms": [True],
        "license_number": [build_license_number(serial) for serial in range(900, 910)],
        "start_time": ["09:30", "20:00"],
        "username": [f"user{uuid4().hex[:10]}", "traveler"],
        "latitude": [25.27, 24.78],
        "longitude": [110.29, 110.49],
        "password": [DEMO_PASSWORD],
        "phone_number": ["13800006620"],
        "stream_url": ["https://example.com/live.m3u8"],
    }
    parameters = {"user_id": user and user.id, "merchant_id": user and user.merchant_id}
    async with context.open_transaction() as session:
        for name, query in QUERIES.items():
            rows = await session.scalars(text(f"{query} ORDER BY 1 LIMIT 30"), parameters)
            values[name] = [value if isinstance(value, int) else str(value) for value in rows]
        values["selection"] = list(await session.scalars(text(SELECTIONS), parameters))
    return values


def add_response_values(values: KnownValues, response_text: str) -> None:
    for name, pattern in RESPONSE_PATTERNS.items():
        if matches := re.findall(pattern, response_text):
            values.setdefault(name, []).append(matches[0])


def find_known_values(values: KnownValues, name: str) -> list[Any]:
    """Match the longest key that ends `name`, so `origin_place_id` takes those of `place_id`."""
    keys = [key for key in values if name.endswith(key)]
    return values[max(keys, key=len)] if keys else []


def _render_photo() -> bytes:
    content = BytesIO()
    Image.new("RGB", (640, 480), "teal").save(content, "JPEG")
    return content.getvalue()
