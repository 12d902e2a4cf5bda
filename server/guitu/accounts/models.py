from datetime import datetime
from enum import StrEnum, auto
from uuid import UUID, uuid4

from sqlalchemy import ForeignKey, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column

from guitu.core.database import Base, Entity
from guitu.core.versions import VersionedEntity
from guitu.integrations.identity import IdentityProviderName


class Role(StrEnum):
    TRAVELER = auto()
    GATE_CLERK = auto()
    MERCHANT_OPERATOR = auto()
    SUPPORT_AGENT = auto()
    CONTENT_EDITOR = auto()
    ADMIN = auto()


class User(VersionedEntity):
    __tablename__ = "users"

    username: Mapped[str] = mapped_column(unique=True)
    email: Mapped[str | None] = mapped_column(unique=True)
    """Verified by an emailed code. None for an account created through an identity provider."""
    password_hash: Mapped[str | None]
    nickname: Mapped[str]
    avatar_url: Mapped[str | None]
    phone_number: Mapped[str | None]
    role: Mapped[Role] = mapped_column(default=Role.TRAVELER)
    merchant_id: Mapped[int | None] = mapped_column(ForeignKey("merchants.id"), index=True)
    """The merchant to which a gate clerk or merchant operator is limited."""
    is_disabled: Mapped[bool] = mapped_column(default=False)
    created_at: Mapped[datetime]


class UserSession(Entity):
    __tablename__ = "user_sessions"

    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"), index=True)
    user_agent: Mapped[str]
    ip_address: Mapped[str]
    created_at: Mapped[datetime]
    expires_at: Mapped[datetime]


class LinkedIdentity(Entity):
    __tablename__ = "linked_identities"
    __table_args__ = (
        UniqueConstraint("provider", "open_id"),
        UniqueConstraint("user_id", "provider"),
    )

    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"))
    provider: Mapped[IdentityProviderName]
    open_id: Mapped[str]
    nickname: Mapped[str]


class LegalDocument(StrEnum):
    USER_AGREEMENT = auto()
    PRIVACY_POLICY = auto()


class Consent(Entity):
    """A user's acceptance of the legal document that was in force at `granted_at`."""

    __tablename__ = "consents"

    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"), index=True)
    document: Mapped[LegalDocument]
    ip_address: Mapped[str]
    granted_at: Mapped[datetime]


class Captcha(Base):
    __tablename__ = "captchas"

    id: Mapped[UUID] = mapped_column(primary_key=True, default=uuid4)
    answer: Mapped[str]
    expires_at: Mapped[datetime]


class EmailCodePurpose(StrEnum):
    REGISTRATION = auto()
    SIGN_IN = auto()
    PASSWORD_RESET = auto()


class EmailCode(Base):
    __tablename__ = "email_codes"

    email: Mapped[str] = mapped_column(primary_key=True)
    purpose: Mapped[EmailCodePurpose] = mapped_column(primary_key=True)
    code_hmac: Mapped[str]
    failed_attempt_count: Mapped[int]
    expires_at: Mapped[datetime]


class LaunchToken(Base):
    __tablename__ = "launch_tokens"

    token_hmac: Mapped[str] = mapped_column(primary_key=True)
    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"))
    expires_at: Mapped[datetime]
