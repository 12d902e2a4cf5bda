"""Fictional hotels, restaurants and rental outlets beside real sights, and what they sell."""

from dataclasses import dataclass
from datetime import time
from typing import Any

from dev.demo.dishes import DishRecord, read_dish_records
from guitu.catalog.details.meal import MealDetails
from guitu.catalog.details.rental import RentalDetails, VehicleClass
from guitu.catalog.details.room import RoomDetails
from guitu.catalog.models import Product, ProductKind
from guitu.catalog.terms import RefundTerms, RefundTier
from guitu.places.details import Amenity, MenuItem, PlaceDetails
from guitu.places.models import KINDS_BY_CATEGORY, Place, PlaceCategory, PublicationStatus
from guitu.places.opening_hours import OpeningHours

# By star rating, with None for a homestay: the brand, the selling point and the lowest price.
HOTEL_STYLES = {
    None: ("竹影小院", "老屋改建的小院，主人带你认路", 228),
    2: ("轻舟驿站", "干净实惠，放下行李就出发", 128),
    3: ("桂舍酒店", "闹中取静，下楼就有本地早餐", 238),
    4: ("云栖酒店", "房间宽敞，适合带老人和孩子", 398),
    5: ("澜庭度假酒店", "带泳池和花园，住下就是度假", 728),
}
HOTEL_AMENITIES = [Amenity.BREAKFAST, Amenity.LAUNDRY, Amenity.SHUTTLE, Amenity.GYM, Amenity.POOL]
# The name, class, seats, whether electric, and daily price.
VEHICLES = [
    ("五座纯电轿车", VehicleClass.ECONOMY, 5, True, 128),
    ("五座城市 SUV", VehicleClass.SUV, 5, False, 218),
    ("七座商务车", VehicleClass.MINIVAN, 7, False, 358),
]
# Free until 18:00 on the day before a check-in at 14:00.
ROOM_TERMS = RefundTerms(
    tiers=[
        RefundTier(hours_before_start=20, fee_percent=0),
        RefundTier(hours_before_start=0, fee_percent=30),
    ],
    late_fee_percent=100,
)
RENTAL_TERMS = RefundTerms(
    tiers=[RefundTier(hours_before_start=4, fee_percent=0)], late_fee_percent=20
)


@dataclass
class ProductPlan:
    product: Product
    prices_yuan: dict[str, int]
    """By variant name."""


@dataclass
class VenuePlan:
    place: Place
    products: list[ProductPlan]


@dataclass(frozen=True)
class Neighborhood:
    sight: Place
    name: str
    index: int
    """Varies prices and names between neighborhoods."""

    def build_place(
        self, suffix: str, category: PlaceCategory, offset: int, **fields: Any
    ) -> Place:
        """Put a place about `offset` times 100 m from the sight."""
        county_address = self.sight.address.removesuffix(self.sight.name)
        return Place(
            slug=f"{self.sight.slug}-{suffix}",
            kind=KINDS_BY_CATEGORY[category],
            category=category,
            status=PublicationStatus.PUBLISHED,
            city_code=self.sight.city_code,
            county_code=self.sight.county_code,
            address=f"{county_address}{self.name}迎宾路 {offset * 6 + self.index} 号",
            latitude=round(self.sight.latitude + offset * 0.0007, 4),
            longitude=round(self.sight.longitude + offset * 0.0006, 4),
            # Below the graded sights, which come first wherever all kinds of place are listed.
            recommendation_weight=30 - self.index // 2,
            **fields,
        )


def build_product(kind: ProductKind, name: str, cover: str, **fields: Any) -> Product:
    return Product(kind=kind, name=name, cover=cover, status=PublicationStatus.PUBLISHED, **fields)


def plan_hotel(area: Neighborhood, star_rating: int | None) -> VenuePlan:
    brand, summary, price_yuan = HOTEL_STYLES[star_rating]
    price_yuan += area.index % 4 * 20
    cover = "hotel" if star_rating else "homestay"
    amenities = [*HOTEL_AMENITIES[: star_rating or 2][::-1], Amenity.PARKING, Amenity.WIFI]
    place = area.build_place(
        "hotel",
        PlaceCategory.HOTEL if star_rating else PlaceCategory.HOMESTAY,
        3,
        name=area.name + brand,
        cover=cover if area.index % 3 != 2 else area.sight.cover,
        themes=area.sight.themes[:3],
        summary=summary,
        description=f"离{area.sight.name}约 300 米。{summary}。前台 24 小时有人。",
        details=PlaceDetails(
            star_rating=star_rating,
            amenities=[*amenities, Amenity.LUGGAGE_STORAGE],
            policies="身高 1.2 米以下的儿童不加床可免费同住\n所有客房禁烟，不可携带宠物",
        ),
    )
    rooms = [("舒适大床房", "1.8 米大床", 28, 2, 0), ("观景家庭房", "大床 + 单人床", 42, 4, 140)]
    return VenuePlan(
        place,
        [
            ProductPlan(
                build_product(
                    ProductKind.ROOM,
                    name,
                    area.sight.cover if supplement_yuan else cover,
                    summary="独立卫浴，空调，书桌，免费瓶装水",
                    inclusions="所选日期的房费",
                    exclusions="加床和客房内的消费",
                    refund_terms=ROOM_TERMS,
                    details=RoomDetails(
                        kind="room",
                        bed_description=bed,
                        area_square_meters=size,
                        max_guest_count=guest_count,
                        has_window=True,
                    ),
                ),
                {
                    "不含早": price_yuan + supplement_yuan,
                    "含双早": price_yuan + supplement_yuan + 40,
                },
            )
            for name, bed, size, guest_count, supplement_yuan in rooms
        ],
    )


def plan_restaurants(area: Neighborhood) -> list[VenuePlan]:
    """One restaurant and one snack bar, which serve the city's dishes, the county's first."""
    dishes = [dish for dish in read_dish_records() if dish.city_code == area.sight.city_code]
    dishes.sort(key=lambda dish: dish.district_code != area.sight.county_code)
    main_dishes = [dish for dish in dishes if dish.price_yuan >= 30] or dishes
    snacks = [dish for dish in dishes if dish.price_yuan < 30]
    restaurant = area.build_place(
        "restaurant",
        PlaceCategory.RESTAURANT,
        1,
        name=area.name + ["禾香食府", "榕荫家宴", "灶边人家"][area.index % 3],
        cover="banquet",
        opening_hours=OpeningHours(opens_at=time(10, 30), closes_at=time(21, 30)),
    )
    snack_bar = area.build_place(
        "snack-bar",
        PlaceCategory.SNACK_BAR,
        2,
        name=area.name + ["阿婆小吃", "巷口粉铺", "早晚食堂"][area.index % 3],
        cover="noodles" if area.index % 2 == 0 else "night-market",
        opening_hours=OpeningHours(opens_at=time(6, 30), closes_at=time(23)),
    )
    return [
        _plan_menu(area, restaurant, main_dishes, {"白切鸡": 58, "时令青菜": 22, "例汤": 18}, 2),
        _plan_menu(area, snack_bar, snacks, {"鲜肉汤粉": 12, "卤蛋": 3, "罗汉果茶": 6}, 1),
    ]


def _plan_menu(
    area: Neighborhood,
    place: Place,
    dishes: list[DishRecord],
    side_prices_yuan: dict[str, int],
    diner_count: int,
) -> VenuePlan:
    rotation = area.index % max(len(dishes), 1)
    dishes = dishes[rotation:] + dishes[:rotation]
    prices_yuan = {dish.name: dish.price_yuan for dish in dishes} | side_prices_yuan
    signature_dish = next(iter(prices_yuan))
    set_dishes = [signature_dish, *list(side_prices_yuan)[1:]]
    set_price_yuan = sum(prices_yuan[name] for name in set_dishes)
    place.themes = ["food"]
    place.summary = f"招牌{signature_dish}，现点现做"
    place.description = (
        f"开在{area.sight.name}旁的本地小店，游览前后顺路就能吃上。口味可以按需要调整。"
    )
    place.details = PlaceDetails(
        amenities=[Amenity.PRIVATE_ROOMS, Amenity.HIGH_CHAIRS, Amenity.PARKING]
        if diner_count > 1
        else [Amenity.TAKEAWAY, Amenity.OUTDOOR_SEATING],
        policies="用餐高峰可能需要等位\n有忌口或过敏，请在点餐时告知",
        average_price_fen=set_price_yuan // diner_count * 100,
        menu=[MenuItem(name=name, price_fen=price * 100) for name, price in prices_yuan.items()],
    )
    meal = build_product(
        ProductKind.MEAL,
        f"{signature_dish}{'双' if diner_count > 1 else '单'}人餐",
        place.cover,
        inclusions="、".join(set_dishes),
        booking_notes="仅限堂食，无需预约",
        refund_terms=RefundTerms(refunds_unused_automatically=True),
        details=MealDetails(kind="meal", diner_count=diner_count, validity_day_count=30),
    )
    return VenuePlan(place, [ProductPlan(meal, {"堂食券": set_price_yuan * 85 // 100})])


def plan_rental_outlet(area: Neighborhood, city_name: str) -> VenuePlan:
    place = area.build_place(
        "car-rental",
        PlaceCategory.CAR_RENTAL,
        4,
        name=f"八桂行租车{city_name}店",
        cover="road-trip",
        summary="轿车、SUV 和商务车，门店取还",
        opening_hours=OpeningHours(opens_at=time(8), closes_at=time(20)),
    )
    return VenuePlan(
        place,
        [
            ProductPlan(
                build_product(
                    ProductKind.RENTAL,
                    name,
                    "road-trip",
                    sort_order=index,
                    inclusions="车辆租金和所选的保障，不限里程",
                    exclusions="油费、电费、过路费和停车费",
                    refund_terms=RENTAL_TERMS,
                    last_entry_at=place.opening_hours.closes_at,
                    details=RentalDetails(
                        kind="rental",
                        vehicle_class=vehicle_class,
                        seat_count=seat_count,
                        is_electric=is_electric,
                        deposit_fen=200_000,
                        min_driver_age=20,
                        handover_time=time(10),
                    ),
                ),
                {"基础保障": price_yuan, "全额保障": price_yuan + 50},
            )
            for index, (name, vehicle_class, seat_count, is_electric, price_yuan) in enumerate(
                VEHICLES
            )
        ],
    )
