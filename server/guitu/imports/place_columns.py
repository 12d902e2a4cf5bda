"""The columns of the place template, and the words that its cells use."""

import re
from collections.abc import Callable
from datetime import time
from functools import partial
from typing import Any

from guitu.core.schemas import normalize_text
from guitu.places.models import PlaceCategory, PlaceTheme, PublicationStatus, ScenicLevel
from guitu.regions.bundled_data import read_districts
from guitu.regions.models import DistrictLevel
from guitu.spreadsheets.cells import (
    CellError,
    build_choice_parser,
    build_lookup_key,
    parse_decimal,
    parse_integer,
    parse_prose,
    parse_time,
    parse_time_range,
    split_list,
)
from guitu.spreadsheets.reader import Column

MAX_THEME_COUNT = 8
WEEKDAY_NAMES = "一二三四五六日"

CATEGORY_LABELS_AND_COVERS = {
    PlaceCategory.NATURE: ("自然风光", "karst-river"),
    PlaceCategory.PARK: ("公园", "city-park"),
    PlaceCategory.HISTORIC_SITE: ("历史古迹", "old-town"),
    PlaceCategory.OLD_TOWN: ("古镇", "old-town"),
    PlaceCategory.VILLAGE: ("村寨", "village"),
    PlaceCategory.MUSEUM: ("博物馆", "museum"),
    PlaceCategory.MEMORIAL: ("纪念馆", "memorial"),
    PlaceCategory.HOT_SPRING: ("温泉", "hot-spring"),
    PlaceCategory.FOOD_STREET: ("美食街", "night-market"),
    PlaceCategory.THEME_PARK: ("主题乐园", "city-park"),
    PlaceCategory.PERFORMANCE: ("演出", "theater"),
    PlaceCategory.CULTURAL_VENUE: ("文化场馆", "museum"),
    PlaceCategory.HOTEL: ("酒店", "hotel"),
    PlaceCategory.HOMESTAY: ("民宿", "homestay"),
    PlaceCategory.RESTAURANT: ("餐厅", "banquet"),
    PlaceCategory.SNACK_BAR: ("小吃店", "noodles"),
    PlaceCategory.CAR_RENTAL: ("租车门店", "road-trip"),
    PlaceCategory.THEATER: ("剧场", "theater"),
    PlaceCategory.TOUR_DESK: ("线路集合点", "road-trip"),
}
CATEGORIES = {label: category for category, (label, _) in CATEGORY_LABELS_AND_COVERS.items()}
STATUSES = {"已发布": PublicationStatus.PUBLISHED, "草稿": PublicationStatus.DRAFT}
LEVELS = {level.value: level for level in ScenicLevel}
THEMES = {
    "山水": PlaceTheme.KARST,
    "江河": PlaceTheme.RIVER,
    "湖泊": PlaceTheme.LAKE,
    "瀑布": PlaceTheme.WATERFALL,
    "溶洞": PlaceTheme.CAVE,
    "登山": PlaceTheme.MOUNTAIN,
    "森林": PlaceTheme.FOREST,
    "海滨": PlaceTheme.BEACH,
    "岛屿": PlaceTheme.ISLAND,
    "红色": PlaceTheme.RED,
    "乡村": PlaceTheme.RURAL,
    "研学": PlaceTheme.STUDY,
    "夜游": PlaceTheme.NIGHT,
    "冬游": PlaceTheme.WINTER,
    "亲子": PlaceTheme.FAMILY,
    "温泉": PlaceTheme.HOT_SPRING,
    "民族风情": PlaceTheme.ETHNIC,
    "古迹": PlaceTheme.HISTORY,
    "美食": PlaceTheme.FOOD,
    "边关": PlaceTheme.BORDER,
    "康养": PlaceTheme.WELLNESS,
    "赏花": PlaceTheme.FLOWER,
    "演艺": PlaceTheme.SHOW,
}


def _index_counties() -> dict[str, set[str]]:
    districts = read_districts()
    codes_by_name: dict[str, set[str]] = {}
    for county in districts.values():
        if county.level is DistrictLevel.COUNTY and county.parent_code:
            city = districts[county.parent_code]
            for prefix in ("", city.name, city.short_name):
                for name in (county.name, county.short_name, county.code):
                    codes_by_name.setdefault(prefix + name, set()).add(county.code)
    return codes_by_name


COUNTY_CODES = _index_counties()
_parse_theme = build_choice_parser(THEMES)
_parse_level_label = build_choice_parser(LEVELS)


def _parse_county(text: str) -> str:
    codes = COUNTY_CODES.get(build_lookup_key(text), set())
    if len(codes) != 1:
        raise CellError("请填写广西的区县全名，例如 阳朔县 或 桂林市阳朔县")
    return next(iter(codes))


def _parse_level(text: str) -> ScenicLevel:
    label = build_lookup_key(text).removesuffix("级")
    return _parse_level_label(f"{len(label)}A" if set(label) == {"a"} else label)


def _parse_themes(text: str) -> list[str]:
    themes = list(dict.fromkeys(_parse_theme(label).value for label in split_list(text)))
    if len(themes) > MAX_THEME_COUNT:
        raise CellError(f"最多 {MAX_THEME_COUNT} 个标签")
    return themes


def _parse_coordinate(text: str, minimum: int, maximum: int) -> float:
    degrees = parse_decimal(text.removesuffix("°"))
    if not minimum <= degrees <= maximum:
        raise CellError(f"应在 {minimum} 到 {maximum} 之间，请检查经度和纬度是否填反")
    return float(degrees)


def _parse_phone_number(text: str) -> str:
    if not re.fullmatch(r"[0-9+\- ]{3,30}", number := normalize_text(text)):
        raise CellError("请填写一个电话号码，并把这一列设为文本格式")
    return number


def _parse_daily_hours(text: str) -> tuple[time, time]:
    return (time.min, time.min) if text in ("全天", "全天开放") else parse_time_range(text)


def _parse_weekdays(text: str) -> list[int]:
    names = [re.sub("^每?(周|星期)", "", name).replace("天", "日") for name in split_list(text)]
    if names == ["无"]:
        return []
    if not set(names) <= set(WEEKDAY_NAMES):
        raise CellError("请逐个填写，例如 周一、周二；全年开放填 无")
    return sorted({WEEKDAY_NAMES.index(name) + 1 for name in names})


def _limit_text(max_length: int) -> Callable[[str], str]:
    return partial(parse_prose, max_length=max_length)


PLACE_COLUMNS = [
    Column(
        "name",
        "名称",
        _limit_text(100),
        "同一区县里名称相同，即视为同一个景区",
        is_required=True,
        aliases=("景区名称", "景区"),
    ),
    Column(
        "county_code",
        "区县",
        _parse_county,
        "例如 阳朔县 或 桂林市阳朔县",
        is_required=True,
        aliases=("所在区县", "county"),
    ),
    Column(
        "category",
        "类别",
        build_choice_parser(CATEGORIES),
        f"新增时必填：{'、'.join(CATEGORIES)}",
        aliases=("分类", "类型"),
    ),
    Column("address", "地址", _limit_text(200), "新增时必填", aliases=("详细地址",)),
    Column(
        "longitude",
        "经度",
        partial(_parse_coordinate, minimum=104, maximum=113),
        "新增时必填。高德或腾讯地图的坐标，例如 110.4966",
    ),
    Column(
        "latitude",
        "纬度",
        partial(_parse_coordinate, minimum=20, maximum=27),
        "新增时必填，例如 24.7785",
    ),
    Column("status", "状态", build_choice_parser(STATUSES), "已发布 或 草稿。新增时不填即为草稿"),
    Column(
        "merchant",
        "商家",
        _limit_text(100),
        "商家的全称。只有管理员可以指定或更换",
        aliases=("所属商家", "商家名称"),
    ),
    Column("level", "等级", _parse_level, "1A 到 5A", aliases=("景区等级",)),
    Column(
        "themes",
        "标签",
        _parse_themes,
        f"用顿号分隔，最多 {MAX_THEME_COUNT} 个：{'、'.join(THEMES)}",
    ),
    Column("daily_hours", "开放时间", _parse_daily_hours, "例如 08:00-17:30，或 全天"),
    Column("last_entry_at", "停止入场", parse_time, "例如 16:30", aliases=("停止入场时间",)),
    Column(
        "closed_weekdays", "闭园日", _parse_weekdays, "例如 周一、周二，或 无", aliases=("闭馆日",)
    ),
    Column(
        "daily_capacity",
        "日接待量",
        partial(parse_integer, minimum=0, maximum=10_000_000),
        "每天最多接待的人数",
    ),
    Column("phone_number", "电话", _parse_phone_number, "例如 0773-8822312", aliases=("联系电话",)),
    Column("summary", "一句话简介", _limit_text(100), "最多 100 字", aliases=("简介",)),
    Column("description", "详细介绍", _limit_text(5000), "最多 5000 字", aliases=("介绍",)),
]
COLUMN_TITLES = {column.key: column.title for column in PLACE_COLUMNS}

LABELS_BY_KEY: dict[str, dict[Any, str]] = {
    "category": {value: label for label, value in CATEGORIES.items()},
    "status": {value: label for label, value in STATUSES.items()},
    "themes": {value: label for label, value in THEMES.items()},
    "closed_weekdays": {number: f"周{name}" for number, name in enumerate(WEEKDAY_NAMES, 1)},
}


def format_value(key: str, value: object) -> str:
    """Return `value` as a cell of the column `key` states it."""
    if isinstance(value, tuple):
        return "-".join([format_value(key, item) for item in value])
    if isinstance(value, list):
        return "、".join([format_value(key, item) for item in value]) or "无"
    if isinstance(value, time):
        return value.isoformat("minutes")
    if value in (None, ""):
        return "（空）"
    return LABELS_BY_KEY[key][value] if key in LABELS_BY_KEY else str(value)
