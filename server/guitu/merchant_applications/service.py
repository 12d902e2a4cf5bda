from datetime import datetime

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.models import Role, User
from guitu.accounts.service import lock_user
from guitu.audit.trail import AuditTrail
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError
from guitu.core.grids import build_item
from guitu.core.settings import Settings
from guitu.core.versions import advance_version
from guitu.merchant_applications.models import ApplicationStatus, MerchantApplication
from guitu.merchant_applications.schemas import (
    MerchantApplicationDecision,
    MerchantApplicationDetail,
    MerchantApplicationInput,
)
from guitu.merchants.models import Merchant
from guitu.merchants.service import claim_merchant_name
from guitu.notifications.service import NotificationMessage, notify_user
from guitu.uploads.models import UploadVisibility
from guitu.uploads.references import release_uploads
from guitu.uploads.service import claim_uploads, list_uploaded_images

COPIED_FIELD_NAMES = MerchantApplicationInput.model_fields.keys() - {"license_photo_ids"}


async def save_application(
    session: AsyncSession, user: User, body: MerchantApplicationInput, now: datetime
) -> None:
    await _lock_applicant(session, user.id)
    await _check_business_is_new(session, body.name, body.license_number)
    await claim_uploads(session, user, body.license_photo_ids, UploadVisibility.PRIVATE)
    application = await session.scalar(select(MerchantApplication).filter_by(user_id=user.id))
    if application is None:
        application = MerchantApplication(user_id=user.id, license_photo_ids=[])
        session.add(application)
    else:
        application.version += 1
    previous_photo_ids = application.license_photo_ids
    for name, value in body:
        setattr(application, name, value)
    application.status = ApplicationStatus.PENDING
    application.decision_note = ""
    application.submitted_at = now
    await release_uploads(session, previous_photo_ids, now)


async def apply_decision(
    audit: AuditTrail,
    settings: Settings,
    application: MerchantApplication,
    body: MerchantApplicationDecision,
) -> None:
    """Approval creates the merchant and makes the applicant its operator."""
    session = audit.session
    applicant = await _lock_applicant(session, application.user_id)
    await session.refresh(application)
    advance_version(application, body.version)
    if application.status is not ApplicationStatus.PENDING:
        raise ApiError(409, ErrorCode.EDIT_CONFLICT, f"The application is {application.status}")

    if body.decision == "approve":
        await _check_business_is_new(session, application.name, application.license_number)
        merchant = Merchant(**{name: getattr(application, name) for name in COPIED_FIELD_NAMES})
        await audit.create_row(merchant)
        applicant.version += 1
        await audit.update_row(
            applicant, {"role": Role.MERCHANT_OPERATOR, "merchant_id": merchant.id}
        )
        status, title = ApplicationStatus.APPROVED, "商家入驻申请已通过"
    else:
        status, title = ApplicationStatus.REJECTED, "商家入驻申请未通过"
    await audit.update_row(application, {"status": status, "decision_note": body.reason})
    message = NotificationMessage(
        title=title, body=body.reason, link="/merchant-registration", sends_mail=True
    )
    await notify_user(session, settings, applicant.id, message, audit.now)


async def build_application_detail(
    session: AsyncSession, settings: Settings, application: MerchantApplication, now: datetime
) -> MerchantApplicationDetail:
    photos = await list_uploaded_images(session, settings, application.license_photo_ids, now)
    return build_item(MerchantApplicationDetail, application, license_photos=photos)


async def _lock_applicant(session: AsyncSession, user_id: int) -> User:
    """The user's lock serializes submissions and decisions. Staff keep their role."""
    user = await lock_user(session, user_id)
    if user.role is not Role.TRAVELER:
        raise ApiError(409, ErrorCode.ALREADY_STAFF, f"The applicant has role={user.role}")
    return user


async def _check_business_is_new(session: AsyncSession, name: str, license_number: str) -> None:
    await claim_merchant_name(session, name)
    if await session.scalar(select(Merchant.id).filter_by(license_number=license_number).limit(1)):
        message = "license_number belongs to a merchant"
        raise ApiError(409, ErrorCode.DUPLICATE_LICENSE_NUMBER, message, field="license_number")
