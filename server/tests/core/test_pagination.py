import pytest

from guitu.merchants.models import Merchant
from tests.rows import insert_row


@pytest.mark.parametrize("page_number", [1, 2, 3])
async def test_total_count_is_equal_on_the_first_last_and_empty_page(
    context, admin_client, page_number
):
    for name in "abc":
        await insert_row(context, Merchant(name=name))
    page = (await admin_client.get(f"/merchants?page={page_number}&page_size=2")).json()
    assert page["total_count"] == 3
