from datetime import datetime

from sqlalchemy import CheckConstraint, ForeignKey, UniqueConstraint
from sqlalchemy.orm import Mapped, mapped_column, relationship

from guitu.catalog.models import Product
from guitu.core.database import Entity
from guitu.places.models import Place


class Favorite(Entity):
    __tablename__ = "favorites"
    __table_args__ = (
        UniqueConstraint("user_id", "place_id"),
        UniqueConstraint("user_id", "product_id"),
        CheckConstraint("num_nonnulls(place_id, product_id) = 1", "one_target"),
    )

    user_id: Mapped[int] = mapped_column(ForeignKey("users.id"))
    place_id: Mapped[int | None] = mapped_column(
        ForeignKey("places.id", ondelete="CASCADE"), index=True
    )
    product_id: Mapped[int | None] = mapped_column(
        ForeignKey("products.id", ondelete="CASCADE"), index=True
    )
    created_at: Mapped[datetime]

    place: Mapped[Place | None] = relationship(lazy="raise")
    product: Mapped[Product | None] = relationship(lazy="raise")
