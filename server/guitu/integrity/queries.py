from collections.abc import Sequence
from datetime import date

from sqlalchemy import Select, case, select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.core.grids import build_item
from guitu.integrity.grades import (
    CreditList,
    calculate_score,
    get_grade,
    match_credit_list,
    match_records_in_force,
)
from guitu.integrity.models import CreditRecord, TourGuide
from guitu.integrity.schemas import BusinessSummary, CreditRecordResponse, TourGuideResponse
from guitu.merchants.models import Merchant
from guitu.regions.bundled_data import get_short_name

SELECT_CREDIT_RECORDS = select(CreditRecord, Merchant.name).join(Merchant)


def select_businesses(today: date) -> Select[Merchant, str | None]:
    """Select each listed merchant with the value of its `CreditList`, if it is on one."""
    credit_list = case(*((match_credit_list(item, today), item.value) for item in CreditList))
    return select(Merchant, credit_list).where(Merchant.business_type.is_not(None))


async def list_records_in_force(
    session: AsyncSession, merchant_ids: Sequence[int], today: date
) -> Sequence[CreditRecord]:
    records = await session.scalars(
        select(CreditRecord)
        .where(CreditRecord.merchant_id.in_(merchant_ids), match_records_in_force(today))
        .order_by(CreditRecord.issued_on.desc(), CreditRecord.id)
    )
    return records.all()


def build_business_summary(
    merchant: Merchant, list_value: str | None, records: Sequence[CreditRecord]
) -> BusinessSummary:
    credit_list = CreditList(list_value) if list_value else None
    score = calculate_score([record for record in records if record.merchant_id == merchant.id])
    grade = get_grade(score, credit_list)
    return build_item(BusinessSummary, merchant, score=score, grade=grade, credit_list=credit_list)


def build_credit_record(record: CreditRecord, merchant_name: str) -> CreditRecordResponse:
    return build_item(CreditRecordResponse, record, merchant_name=merchant_name)


def build_tour_guide(guide: TourGuide, today: date) -> TourGuideResponse:
    return build_item(
        TourGuideResponse,
        guide,
        city_name=get_short_name(guide.city_code),
        is_license_valid=guide.license_expires_on >= today,
    )
