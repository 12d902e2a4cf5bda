from datetime import datetime
from typing import Annotated

from pydantic import Field

from guitu.campaigns.prizes.models import AwardStatus, PrizeKind
from guitu.core.pagination import PageQuery
from guitu.core.schemas import PersonName, PhoneNumber, RequestModel, ResponseModel, RowId

# The cap of the Anti-Unfair Competition Law on the top prize of a lottery.
MAX_PRIZE_VALUE_FEN = 50_000_00
MAX_RANK_PRIZE_COUNT = 7
MAX_RANKS_PER_PRIZE = 100


class PrizeInput(RequestModel):
    id: RowId | None = None
    """The stored prize that this one edits."""
    name: Annotated[str, Field(min_length=1, max_length=12)]
    kind: PrizeKind
    value_fen: Annotated[int, Field(ge=1, le=MAX_PRIZE_VALUE_FEN)]
    coupon_id: RowId | None = None
    total_count: Annotated[int, Field(ge=1, le=1_000_000)]
    limit_per_user: Annotated[int, Field(ge=1, le=100)] = 1
    odds_percent: Annotated[float, Field(ge=0.01, le=100)] = 100
    claim_day_count: Annotated[int, Field(ge=1, le=90)]

    @property
    def odds_basis_points(self) -> int:
        return round(self.odds_percent * 100)


class RankPrizeInput(PrizeInput):
    total_count: Annotated[int, Field(ge=1, le=MAX_RANKS_PER_PRIZE)]
    """The number of ranks that win it."""


class RankPrizesInput(RequestModel):
    prizes: list[RankPrizeInput] = Field(default=[], max_length=MAX_RANK_PRIZE_COUNT)
    """From the highest ranks down."""


class PrizeResponse(ResponseModel):
    id: int
    name: str
    kind: PrizeKind
    value_fen: int
    coupon_id: int | None
    total_count: int
    awarded_count: int
    limit_per_user: int
    odds_percent: float
    claim_day_count: int


class PrizeCoupon(ResponseModel):
    id: int
    name: str
    covers_ticket: bool
    """Whether it can back a ticket prize."""


class Winner(ResponseModel):
    id: int
    masked_name: str
    prize_name: str
    awarded_at: datetime


class AwardResponse(ResponseModel):
    id: int
    prize: PrizeResponse
    campaign_title: str
    cover: str
    organizer: str
    status: AwardStatus
    awarded_at: datetime
    claim_due_at: datetime
    recipient_name: str
    phone_number: str
    address: str
    dispatched_at: datetime | None
    dispatch_note: str
    ticket_product_id: int | None
    """The product that the winner books with the prize's coupon."""
    order_number: str | None


class AwardRecord(AwardResponse):
    nickname: str


class AwardQuery(PageQuery):
    campaign_id: RowId


class PrizeDeliveryInput(RequestModel):
    recipient_name: PersonName
    phone_number: PhoneNumber
    address: Annotated[str, Field(max_length=200)] = ""
    """Required for goods."""


class PrizeDispatchInput(RequestModel):
    dispatch_note: Annotated[str, Field(min_length=1, max_length=200)]
    """The carrier and the waybill."""
