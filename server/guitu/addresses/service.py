"""A user who has addresses has exactly one default."""

from sqlalchemy import select, update
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.service import lock_user
from guitu.addresses.models import Address
from guitu.addresses.schemas import AddressInput
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError, require_found

MAX_ADDRESS_COUNT = 30


async def list_own_addresses(session: AsyncSession, user_id: int) -> list[Address]:
    """Return the default address first, and then the newest."""
    statement = select(Address).filter_by(user_id=user_id)
    return list(
        await session.scalars(statement.order_by(Address.is_default.desc(), Address.id.desc()))
    )


async def get_own_address(session: AsyncSession, user_id: int, address_id: int) -> Address:
    address = await session.scalar(select(Address).filter_by(id=address_id, user_id=user_id))
    return require_found(address, f"address_id={address_id}")


async def save_address(
    session: AsyncSession, user_id: int, values: AddressInput, address_id: int | None = None
) -> Address:
    """Update the address `address_id`, or create one for `address_id=None`."""
    await lock_user(session, user_id)
    addresses = await list_own_addresses(session, user_id)
    if address_id is not None:
        address = await get_own_address(session, user_id, address_id)
    elif len(addresses) < MAX_ADDRESS_COUNT:
        address = Address(user_id=user_id)
    else:
        message = f"A user has at most {MAX_ADDRESS_COUNT} addresses"
        raise ApiError(409, ErrorCode.ADDRESS_LIMIT_REACHED, message)

    is_default = values.is_default or not addresses or addresses[0] is address
    if is_default:
        await session.execute(update(Address).filter_by(user_id=user_id).values(is_default=False))
    for name, value in (dict(values) | {"is_default": is_default}).items():
        setattr(address, name, value)
    session.add(address)
    await session.flush()
    return address


async def delete_own_address(session: AsyncSession, user_id: int, address_id: int) -> None:
    await lock_user(session, user_id)
    await session.delete(await get_own_address(session, user_id, address_id))
    if addresses := await list_own_addresses(session, user_id):
        addresses[0].is_default = True
