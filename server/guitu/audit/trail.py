"""Writes a row and its audit entry together."""

from collections.abc import AsyncIterator, Container, Mapping, Sequence
from contextlib import asynccontextmanager
from dataclasses import dataclass
from datetime import UTC, datetime
from functools import cache
from typing import Annotated

from fastapi import Depends
from pydantic_core import to_jsonable_python
from sqlalchemy import Column, inspect
from sqlalchemy.exc import IntegrityError
from sqlalchemy.ext.asyncio import AsyncSession

from guitu.accounts.dependencies import CurrentUser
from guitu.accounts.models import User
from guitu.audit.models import AuditAction, AuditEntry
from guitu.core.bulk_inserts import build_bulk_insert
from guitu.core.database import Entity
from guitu.core.dependencies import CurrentTime, DatabaseSession
from guitu.core.error_codes import ErrorCode
from guitu.core.errors import ApiError

SECRET_NAME_PARTS = ("password", "encrypted", "hmac", "token", "secret")


@cache
def _list_audited_columns(model: type[Entity]) -> list[str]:
    return [
        name
        for name, column in inspect(model).columns.items()
        if name not in ("id", "version")
        and isinstance(column, Column)
        and column.computed is None
        and not any(part in name for part in SECRET_NAME_PARTS)
    ]


def _get_audited_values(row: Entity, names: Container[str]) -> dict[str, object]:
    """Instants are in UTC, so that one instant in two time zones is not a change."""
    values = {name: vars(row)[name] for name in _list_audited_columns(type(row)) if name in names}
    return {
        name: value.astimezone(UTC) if isinstance(value, datetime) else value
        for name, value in values.items()
    }


def capture_row(row: Entity) -> dict[str, object]:
    """Return the loaded columns of `row` as JSON values, without secrets and bookkeeping."""
    values: dict[str, object] = to_jsonable_python(_get_audited_values(row, vars(row)))
    return values


@dataclass(frozen=True)
class AuditTrail:
    """The writes of `actor` in one transaction. A route takes it as `audit: Audit`."""

    session: AsyncSession
    actor: User
    now: datetime

    def record_action(
        self,
        action: AuditAction,
        target: Entity,
        *,
        before: Mapping[str, object] | None = None,
        after: Mapping[str, object] | None = None,
        reason: str = "",
    ) -> None:
        """Record what `actor` changed on the flushed row `target`.

        `before` is None for a creation, and `after` for a deletion. Neither may hold a secret or
        a document number.
        """
        entry = AuditEntry(
            **self._build_entry_values(action, target),
            before=to_jsonable_python(before),
            after=to_jsonable_python(after),
            reason=reason,
        )
        self.session.add(entry)

    def record_update(
        self, target: Entity, before: Mapping[str, object], after: Mapping[str, object]
    ) -> None:
        """Record the keys whose values differ, if any."""
        if names := [name for name in after if before.get(name) != after[name]]:
            self.record_action(
                AuditAction.UPDATE,
                target,
                before={name: before.get(name) for name in names},
                after={name: after[name] for name in names},
            )

    async def record_creations(self, rows: Sequence[Entity], names: Container[str]) -> None:
        """Record the inserted `rows` with one statement. `names` are the columns that were set."""
        entries = [
            self._build_entry_values(AuditAction.CREATE, row)
            | {"after": _get_audited_values(row, names), "reason": ""}
            for row in rows
        ]
        await self.session.execute(build_bulk_insert(AuditEntry, entries))

    async def create_row(self, row: Entity) -> None:
        self.session.add(row)
        await self.session.flush()
        self.record_action(AuditAction.CREATE, row, after=capture_row(row))

    @asynccontextmanager
    async def track_update(self, row: Entity) -> AsyncIterator[None]:
        """Flush and record the changes that the block makes to `row`."""
        before = capture_row(row)
        yield
        self.record_update(row, before, capture_row(row))
        await self.session.flush()

    async def update_row(self, row: Entity, values: Mapping[str, object]) -> None:
        async with self.track_update(row):
            for name, value in values.items():
                setattr(row, name, value)

    async def delete_row(self, row: Entity) -> None:
        """Delete `row`, or raise `row_in_use` if a foreign key refers to it."""
        message = f"Other rows refer to {row.__tablename__}.id={row.id}"
        self.record_action(AuditAction.DELETE, row, before=capture_row(row))
        await self.session.delete(row)
        try:
            await self.session.flush()
        except IntegrityError:
            raise ApiError(409, ErrorCode.ROW_IN_USE, message) from None

    def _build_entry_values(self, action: AuditAction, target: Entity) -> dict[str, object]:
        return {
            "actor_id": self.actor.id,
            "action": action,
            "target_table": target.__tablename__,
            "target_id": target.id,
            "target_name": _get_row_name(target),
            "created_at": self.now,
        }


def _get_row_name(row: Entity) -> str:
    values = vars(row)
    names = ("name", "title", "username", "number", "file_name", "reason")
    return next((str(values[name]) for name in names if values.get(name)), "")


async def get_audit_trail(
    session: DatabaseSession, actor: CurrentUser, now: CurrentTime
) -> AuditTrail:
    return AuditTrail(session, actor, now)


Audit = Annotated[AuditTrail, Depends(get_audit_trail)]
