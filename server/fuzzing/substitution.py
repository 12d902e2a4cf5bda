"""Puts existing ids and valid values into a generated case, which would otherwise end in a 404."""

import re
from dataclasses import dataclass
from random import Random
from typing import Any

from fuzzing.boundary_values import insert_boundary_value
from fuzzing.cases import ApiCase, Operation, load_schema
from fuzzing.known_values import KnownValues, find_known_values
from fuzzing.resources import Record, ResourceReader, find_row_key

SUBSTITUTION_PROBABILITY = 0.9
RECORD_PROBABILITY = 0.7
BOUNDARY_PROBABILITY = 0.4
MAX_GENERATED_FIELD_COUNT = 2
PARAMETER_PATTERN = r"/\{(\w+)\}"


@dataclass(frozen=True)
class CaseAdapter:
    """Adapts cases to the rows that one caller can reach."""

    reader: ResourceReader
    known_values: KnownValues
    target_rows: list[Record]
    random: Random

    def adapt_case(self, case: ApiCase) -> ApiCase:
        operation: Operation = case.operation
        template, parameters = operation.path, case.path_parameters
        row: Record = {}
        target: Record = {}
        if self.random.random() < SUBSTITUTION_PROBABILITY:
            target = self.random.choice(self.target_rows or [{}])
            parameters, row = self._choose_row(template, parameters, target)
        body = self._substitute_values(case.body)
        if isinstance(body, dict):
            body = self._merge_record(body, self._find_similar_record(template, parameters))
            if "version" in body and "version" in row:
                body["version"] = row["version"]
            body |= {name: target[name] for name in body if name in target}
            if "expected_total_fen" in body:
                body["expected_total_fen"] = self.reader.quote_order(body)
        query = self._substitute_values(case.query)
        if self.random.random() < BOUNDARY_PROBABILITY:
            query, body = (insert_boundary_value(part, self.random) for part in (query, body))
        return operation.Case(
            path_parameters=parameters, query=query, body=body, media_type=case.media_type
        )

    def _choose_row(
        self, template: str, generated: Record, target: Record
    ) -> tuple[Record, Record]:
        """Return the path parameters of an existing row, and the row if a list shows it."""
        parameters = dict(generated)
        row: Record = {}
        for match in re.finditer(PARAMETER_PATTERN, template):
            name, parent = match[1], template[: match.start()]
            if name in target:
                parameters[name] = target[name]
                continue
            rows = self.reader.list_rows(parent, parameters)
            candidates = [(key, row) for row in rows if (key := find_row_key(row, name))] or [
                (key, {}) for key in find_known_values(self.known_values, name)
            ]
            if candidates:
                parameters[name], row = self.random.choice(candidates)
        return parameters, row

    def _find_similar_record(self, template: str, parameters: Record) -> Record:
        """Return the record at the path or, for a collection, one of its records."""
        for child in load_schema().raw_schema["paths"]:
            if match := re.fullmatch(re.escape(template) + PARAMETER_PATTERN, child):
                child_parameters, row = self._choose_row(
                    child, parameters | {match[1]: 0}, parameters
                )
                record = self.reader.read_record(child, child_parameters) or row
                return dict(_remove_identifiers(record))
        return self.reader.read_record(template, parameters)

    def _merge_record(self, generated: Record, record: Record) -> Record:
        """Replace all but a few generated fields, since many random ones are never all valid."""
        if self.random.random() >= RECORD_PROBABILITY:
            return generated
        count = min(len(generated), self.random.randint(0, MAX_GENERATED_FIELD_COUNT))
        kept_names = set(self.random.sample(sorted(generated), count)) - {"version"}
        return generated | record | {name: generated[name] for name in kept_names}

    def _substitute_values(self, value: Any, name: str = "") -> Any:
        candidates = find_known_values(self.known_values, name)
        if isinstance(value, list):
            items = [self._substitute_values(item, name.removesuffix("s")) for item in value]
            return [item for index, item in enumerate(items) if item not in items[:index]]
        if isinstance(value, dict):
            fields = {key: self._substitute_values(item, key) for key, item in value.items()}
            records = [candidate for candidate in candidates if isinstance(candidate, dict)]
            return self._merge_record(fields, self.random.choice(records)) if records else fields
        if value is not None and candidates and self.random.random() < SUBSTITUTION_PROBABILITY:
            return self.random.choice(candidates)
        return value


def _remove_identifiers(value: Any) -> Any:
    """Make a record and its parts describe new rows."""
    if isinstance(value, dict):
        names = value.keys() - {"id", "slug"}
        return {name: _remove_identifiers(value[name]) for name in sorted(names)}
    return [_remove_identifiers(item) for item in value] if isinstance(value, list) else value
