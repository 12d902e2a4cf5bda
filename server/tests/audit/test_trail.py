from datetime import UTC

from guitu.audit.trail import capture_row
from guitu.campaigns.models import Campaign
from guitu.core.clock import CHINA_TIME_ZONE
from tests.fakes.clock import START_TIME


def test_one_instant_in_two_time_zones_is_captured_alike():
    utc_row = Campaign(starts_at=START_TIME.astimezone(UTC))
    local_row = Campaign(starts_at=START_TIME.astimezone(CHINA_TIME_ZONE))
    assert capture_row(utc_row) == capture_row(local_row)
