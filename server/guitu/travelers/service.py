from datetime import date, datetime

from sqlalchemy import func, select
from sqlalchemy.exc import IntegrityError
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import User
from guitu.accounts.service import lock_user
from guitu.core.clock import get_local_date
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found
from guitu.core.settings import Settings
from guitu.travelers import documents
from guitu.travelers.ages import calculate_age
from guitu.travelers.models import Traveler
from guitu.travelers.schemas import TravelerInput

MAX_TRAVELERS_PER_USER = 100
MIN_AGE_WITHOUT_GUARDIAN = 14
MAX_AGE = 125


async def get_own_traveler(session: AsyncSession, user: User, traveler_id: int) -> Traveler:
    traveler = await session.scalar(select(Traveler).filter_by(id=traveler_id, user_id=user.id))
    return require_found(traveler, f"traveler_id={traveler_id}")


async def add_traveler(
    session: AsyncSession, settings: Settings, user: User, values: TravelerInput, now: datetime
) -> Traveler:
    await lock_user(session, user.id)
    count_statement = select(func.count()).where(Traveler.user_id == user.id)
    if (await session.execute(count_statement)).scalar_one() >= MAX_TRAVELERS_PER_USER:
        message = f"A user has at most {MAX_TRAVELERS_PER_USER} travelers"
        raise ApiError(409, ErrorCode.TRAVELER_LIMIT_REACHED, message)
    traveler = Traveler(user_id=user.id)
    await save_traveler(session, settings, traveler, values, now)
    return traveler


async def save_traveler(
    session: AsyncSession,
    settings: Settings,
    traveler: Traveler,
    values: TravelerInput,
    now: datetime,
) -> None:
    """Validate `values`, and write them to the new or stored `traveler`."""
    today = get_local_date(now)
    number = _resolve_document_number(settings, traveler, values)
    birth_date = _resolve_birth_date(values, number, today)
    if calculate_age(birth_date, today) < MIN_AGE_WITHOUT_GUARDIAN:
        if not values.has_guardian_consent:
            message = f"A traveler under {MIN_AGE_WITHOUT_GUARDIAN} needs has_guardian_consent"
            code = ErrorCode.GUARDIAN_CONSENT_REQUIRED
            raise ApiError(422, code, message, field="has_guardian_consent")
        traveler.guardian_consented_at = traveler.guardian_consented_at or now

    traveler.name = values.name
    traveler.document_type = values.document_type
    traveler.encrypted_document_number = documents.encrypt_document_number(settings, number)
    traveler.masked_document_number = documents.mask_document_number(values.document_type, number)
    traveler.document_hmac = documents.compute_document_hmac(settings, number)
    traveler.birth_date = birth_date
    traveler.height_centimeters = values.height_centimeters
    session.add(traveler)
    try:
        await session.flush()
    except IntegrityError:
        message = "Another traveler of the user has this document_number"
        raise ApiError(
            409, ErrorCode.DUPLICATE_TRAVELER, message, field="document_number"
        ) from None


def _resolve_document_number(settings: Settings, traveler: Traveler, values: TravelerInput) -> str:
    number = documents.normalize_document_number(values.document_number or "")
    if not number and traveler.document_type is values.document_type:
        return documents.decrypt_document_number(settings, traveler.encrypted_document_number)
    if not documents.is_valid_document_number(values.document_type, number):
        message = f"document_number is not valid for document_type={values.document_type}"
        raise ApiError(422, ErrorCode.INVALID_DOCUMENT_NUMBER, message, field="document_number")
    return number


def _resolve_birth_date(values: TravelerInput, number: str, today: date) -> date:
    encoded_date = documents.read_birth_date(values.document_type, number)
    birth_date = encoded_date or values.birth_date
    if birth_date is None or not 0 <= calculate_age(birth_date, today) <= MAX_AGE:
        message = f"The birth date is missing, in the future, or over {MAX_AGE} years ago"
        field = "document_number" if encoded_date else "birth_date"
        raise ApiError(422, ErrorCode.INVALID_BIRTH_DATE, message, field=field)
    return birth_date
