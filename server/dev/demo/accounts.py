"""One fictional account per role. The username is the role's value."""

from dataclasses import dataclass
from datetime import date, timedelta

from sqlalchemy import select
from sqlalchemy.ext.asyncio import AsyncSession
from stdnum.iso7064 import mod_11_2

from guitu.accounts.models import Role, User
from guitu.accounts.passwords import hash_password
from guitu.accounts.service import add_user
from guitu.accounts.sessions import ClientDevice
from guitu.core.clock import get_local_date
from guitu.core.context import AppContext
from guitu.core.errors import require_found
from guitu.travelers.models import DocumentType, Traveler
from guitu.travelers.schemas import TravelerInput
from guitu.travelers.service import add_traveler

DEMO_PASSWORD = "guitu-demo"


@dataclass(frozen=True)
class DemoTraveler:
    name: str
    age: int
    height_centimeters: int | None = None


@dataclass(frozen=True)
class DemoAccount:
    role_label: str
    travelers: list[DemoTraveler]
    """The first is the account's owner."""

    @property
    def nickname(self) -> str:
        return self.travelers[0].name


DEMO_ACCOUNTS = {
    Role.TRAVELER: DemoAccount(
        "游客",
        [
            DemoTraveler("韦晓岚", 36),
            DemoTraveler("陈一舟", 38),
            DemoTraveler("陈小满", 5, height_centimeters=110),
            DemoTraveler("覃桂芳", 68),
        ],
    ),
    Role.GATE_CLERK: DemoAccount("检票员", [DemoTraveler("黄志远", 27)]),
    Role.MERCHANT_OPERATOR: DemoAccount("商家运营", [DemoTraveler("莫清荷", 34)]),
    Role.SUPPORT_AGENT: DemoAccount("客服", [DemoTraveler("蓝雨桐", 29)]),
    Role.CONTENT_EDITOR: DemoAccount("内容编辑", [DemoTraveler("陆知秋", 31)]),
    Role.ADMIN: DemoAccount("管理员", [DemoTraveler("农嘉树", 42)]),
}


async def seed_accounts(session: AsyncSession, context: AppContext) -> None:
    now = context.integrations.clock.get_time()
    password_hash = await hash_password(DEMO_PASSWORD)
    for index, (role, account) in enumerate(DEMO_ACCOUNTS.items()):
        user = User(
            username=role.value,
            email=f"{role}@example.com",
            password_hash=password_hash,
            nickname=account.nickname,
            phone_number=f"1380000662{index}",
            role=role,
            created_at=now,
        )
        await add_user(session, user, ClientDevice(ip_address="127.0.0.1"))
        for traveler in account.travelers:
            values = TravelerInput(
                name=traveler.name,
                document_type=DocumentType.RESIDENT_ID,
                document_number=build_resident_id(traveler.age, get_local_date(now)),
                height_centimeters=traveler.height_centimeters,
                has_guardian_consent=True,
            )
            await add_traveler(session, context.settings, user, values, now)


async def get_demo_user(session: AsyncSession, role: Role) -> User:
    user = await session.scalar(select(User).filter_by(username=role.value))
    return require_found(user, f"demo username={role}")


async def get_first_traveler(session: AsyncSession, user: User) -> Traveler:
    statement = select(Traveler).filter_by(user_id=user.id).order_by(Traveler.id).limit(1)
    return (await session.scalars(statement)).one()


async def list_visitors(session: AsyncSession) -> list[User]:
    statement = select(User).where(User.username.startswith("visitor")).order_by(User.id)
    return list(await session.scalars(statement))


async def list_traveler_ids(session: AsyncSession, user: User) -> list[int]:
    statement = select(Traveler.id).filter_by(user_id=user.id).order_by(Traveler.id)
    return list(await session.scalars(statement))


def build_resident_id(age: int, today: date) -> str:
    """Return the number of a person who is `age` today and for most of the next year.

    District 450199 is not assigned, so the number belongs to nobody.
    """
    birth_date = today - timedelta(days=round(age * 365.25) + 30)
    digits = f"450199{birth_date:%Y%m%d}{age:03}"
    return digits + mod_11_2.calc_check_digit(digits)
