"""Finds the table in an .xlsx or CSV file, and parses its rows."""

import csv
import io
import warnings
from collections.abc import Callable, Iterable, Iterator, Sequence
from dataclasses import dataclass, field, replace
from functools import cache
from itertools import islice
from typing import Any, NamedTuple
from zipfile import ZipFile

from guitu.spreadsheets.cells import CellError, build_lookup_key, format_cell

MAX_ROW_COUNT = 20_000
MAX_COLUMN_COUNT = 100
MAX_HEADER_ROW_NUMBER = 30
MAX_UNCOMPRESSED_BYTES = 60 * 1024 * 1024
ZIP_SIGNATURE = b"PK\x03\x04"
CSV_DELIMITERS = ",;\t|"
UNREADABLE_MESSAGE = (
    "无法读取这个文件。请在 Excel 或 WPS 中选择“另存为”，"
    "保存为不带密码的“Excel 工作簿（.xlsx）”或“CSV UTF-8”后重新上传。"
)
EMPTY_CELL_MESSAGE = "不能为空。请拆开合并的单元格，并删除合计或备注行"

NumberedRow = tuple[int, list[str]]


class SpreadsheetError(ValueError):
    """The file as a whole is unusable. The message is shown to the user."""


@dataclass(frozen=True)
class Column:
    key: str
    title: str
    parse: Callable[[str], Any]
    hint: str
    """How to fill the column, for the template."""
    is_required: bool = False
    aliases: tuple[str, ...] = ()


class Row(NamedTuple):
    number: int
    values: dict[str, Any]
    """The parsed values by column key. An empty cell has no entry."""


class RowError(NamedTuple):
    row_number: int
    column_title: str
    message: str


@dataclass
class Table:
    rows: list[Row] = field(default_factory=list)
    """The rows without errors."""
    errors: list[RowError] = field(default_factory=list)
    ignored_titles: list[str] = field(default_factory=list)


def read_table(content: bytes, columns: Sequence[Column]) -> Table:
    """Parse the rows below the header that names `columns`, or raise `SpreadsheetError`."""
    return parse_table(find_table_rows(content, columns), columns)


def find_table_rows(content: bytes, columns: Sequence[Column]) -> list[NumberedRow]:
    """Return the text of the header that names `columns`, then of the rows below it."""
    columns_by_name = _index_columns(columns)

    def find_missing_titles(cells: list[str]) -> list[str]:
        present = [columns_by_name.get(_build_header_key(cell)) for cell in cells]
        return [column.title for column in columns if column.is_required and column not in present]

    tables = []
    missing_titles = find_missing_titles([])
    for rows in _read_sheets(content):
        for number, header in islice(rows, MAX_HEADER_ROW_NUMBER):
            if titles := find_missing_titles(header):
                missing_titles = min(missing_titles, titles, key=len)
            else:
                tables.append([(number, header), *(row for row in rows if row[1] != header)])
                break
    if not tables:
        raise SpreadsheetError(
            f"没有找到表头，缺少这些列：{'、'.join(missing_titles)}。请对照模板。"
        )
    tables = [table for table in tables if len(table) > 1]
    if not tables:
        raise SpreadsheetError("表头下面没有数据，请填写后重新上传。")
    if len(tables) > 1:
        raise SpreadsheetError("有多个工作表包含数据，请合并为一个工作表后重新上传。")
    return tables[0]


def _index_columns(columns: Sequence[Column]) -> dict[str, Column]:
    return {
        _build_header_key(name): column
        for column in columns
        for name in (column.title, column.key, *column.aliases)
    }


def _build_header_key(title: str) -> str:
    """Map "价格（元）*" and "价格" to one key. Any other unit is a different column."""
    key = build_lookup_key(title)
    for ignored_text in ("*", "_", "-", "(元)", "(必填)", "(选填)"):
        key = key.replace(ignored_text, "")
    return key


def _read_sheets(content: bytes) -> Iterator[Iterator[NumberedRow]]:
    """Yield each visible worksheet, or a CSV file once for each possible delimiter."""
    if content.startswith(ZIP_SIGNATURE):
        yield from map(iter, _read_workbook(content))
        return
    try:
        text = content.decode("utf-8-sig")
    except UnicodeDecodeError:
        raise SpreadsheetError(UNREADABLE_MESSAGE) from None
    if "\0" in text:
        raise SpreadsheetError(UNREADABLE_MESSAGE)
    for delimiter in CSV_DELIMITERS:
        yield _read_csv_rows(text, delimiter)


def _read_csv_rows(text: str, delimiter: str) -> Iterator[NumberedRow]:
    reader = csv.reader(io.StringIO(text, newline=""), delimiter=delimiter, skipinitialspace=True)
    try:
        yield from _number_rows(reader)
    except csv.Error:
        raise SpreadsheetError(f"第 {reader.line_num} 行附近的引号不成对，请检查。") from None


def _read_workbook(content: bytes) -> list[list[NumberedRow]]:
    from openpyxl import load_workbook

    try:
        with ZipFile(io.BytesIO(content)) as archive:
            if sum(entry.file_size for entry in archive.infolist()) > MAX_UNCOMPRESSED_BYTES:
                raise SpreadsheetError("工作簿太大，请删除无关的工作表和图片，或分批导入。")
        # openpyxl warns of styles and extensions that it skips; only values are needed.
        with warnings.catch_warnings(action="ignore"):
            workbook = load_workbook(io.BytesIO(content), read_only=True, data_only=True)
            sheets = []
            for sheet in workbook.worksheets:
                if sheet.sheet_state == "visible":
                    # Some writers store wrong dimensions, which would cut rows off.
                    sheet.reset_dimensions()
                    sheets.append(list(_number_rows(sheet.iter_rows(values_only=True))))
            return sheets
    except SpreadsheetError:
        raise
    except Exception as error:
        # A damaged archive or part raises any of a dozen unrelated types.
        raise SpreadsheetError(UNREADABLE_MESSAGE) from error


def _number_rows(rows: Iterable[Sequence[object]]) -> Iterator[NumberedRow]:
    """Yield the rows that are not empty, with the numbers that a spreadsheet shows."""
    row_count = 0
    for number, row in enumerate(rows, 1):
        cells = [format_cell(value) for value in row[:MAX_COLUMN_COUNT]]
        if any(cells):
            row_count += 1
            if row_count > MAX_ROW_COUNT + MAX_HEADER_ROW_NUMBER:
                raise SpreadsheetError(f"一次最多导入 {MAX_ROW_COUNT} 行，请分批导入。")
            yield number, cells


def parse_table(table_rows: Sequence[NumberedRow], columns: Sequence[Column]) -> Table:
    """Parse the result of `find_table_rows`."""
    (_, header), *rows = table_rows
    columns_by_name = _index_columns(columns)
    table = Table()
    indexes: dict[Column, int] = {}
    for index, title in enumerate(header):
        column = columns_by_name.get(_build_header_key(title))
        if column in indexes:
            raise SpreadsheetError(f"表头中有两列都是“{column.title}”，请删除其中一列。")
        if column:
            indexes[column] = index
        elif title:
            table.ignored_titles.append(title[:40])
    # Most columns repeat a few values, so each distinct text is parsed once.
    indexes = {
        replace(column, parse=cache(column.parse)): index for column, index in indexes.items()
    }
    for number, cells in rows:
        if any(cells[len(header) :]):
            message = "这一行的单元格比表头多。CSV 中含逗号的内容要加引号"
            table.errors.append(RowError(number, "", message))
            continue
        row, errors = _parse_row(number, cells, indexes)
        table.errors += errors
        if not errors:
            table.rows.append(row)
    return table


def _parse_row(
    number: int, cells: list[str], indexes: dict[Column, int]
) -> tuple[Row, list[RowError]]:
    row, errors = Row(number, {}), []
    for column, index in indexes.items():
        if text := cells[index] if index < len(cells) else "":
            try:
                row.values[column.key] = column.parse(text)
            except CellError as error:
                errors.append(RowError(number, column.title, f"“{text[:40]}”：{error}"))
        elif column.is_required:
            errors.append(RowError(number, column.title, EMPTY_CELL_MESSAGE))
    return row, errors
