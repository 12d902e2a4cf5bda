"""Sends the cases of each operation, and records the responses."""

import asyncio
from collections import defaultdict
from dataclasses import dataclass, field
from itertools import cycle, islice
from random import Random
from typing import NamedTuple

from schemathesis import Response

from fuzzing.callers import Caller, issue_credentials, reset_rate_limits
from fuzzing.cases import ApiCase, Operation, generate_cases, list_operations
from fuzzing.known_values import add_response_values, load_known_values
from fuzzing.resources import ResourceReader
from fuzzing.substitution import CaseAdapter
from fuzzing.target_rows import load_target_rows
from guitu.core.context import AppContext
from guitu.core.error_handlers import UNSTORABLE_VALUE_MESSAGE

REQUEST_TIMEOUT_SECONDS = 60
MAX_ATTEMPT_COUNT = 3
WEIGHTS_BY_STATUS = {401: 0.001, 403: 0.001, 404: 0.1}
"""After one of these, the case is adapted and sent again, and its caller is chosen less often."""
ACCESS_PATHS = ("/api/sessions", "/api/admin/users", "/api/password-resets", "/api/profile")
"""A write to these can sign a caller out, or change its role or password."""


class Outcome(NamedTuple):
    status: int
    elapsed_seconds: float


@dataclass
class FuzzRunner:
    context: AppContext
    api_url: str
    callers: list[Caller]
    outcomes_by_operation: defaultdict[str, list[Outcome]] = field(
        default_factory=lambda: defaultdict(list)
    )

    async def fuzz_all_operations(self, case_count: int, round_count: int, seed: int) -> None:
        """Reads follow the writes, to return what those stored, and deletions come last."""
        batches = [["post", "put", "patch"], ["get"]] * round_count + [["delete"]]
        for index, methods in enumerate(batches):
            for caller in self.callers:
                caller.known_values |= await load_known_values(self.context, caller.user)
            for operation in list_operations(*methods):
                await self.fuzz_operation(operation, case_count, seed * 1000 + index)

    async def fuzz_operation(self, operation: Operation, case_count: int, seed: int) -> None:
        """Send each case as one caller: first as each in turn, then as those that find rows."""
        random = Random(f"{seed}:{operation.label}")
        adapters = {
            caller: await self._build_adapter(caller, operation, random) for caller in self.callers
        }
        untried_callers = random.sample(self.callers, len(self.callers))
        weights: dict[Caller, float] = {}
        cases = generate_cases(operation, case_count, seed)
        # An operation without input has one case, which several callers then send.
        send_count = max(len(cases), min(case_count, len(self.callers)))
        for case in islice(cycle(cases), send_count):
            attempt_count = 0
            while attempt_count < MAX_ATTEMPT_COUNT:
                if untried_callers:
                    caller = untried_callers.pop()
                else:
                    [caller] = random.choices(list(weights), list(weights.values()))
                status = await self._send_case(case, caller, adapters[caller])
                weights[caller] = WEIGHTS_BY_STATUS.get(status, 1)
                if status not in WEIGHTS_BY_STATUS:
                    break
                attempt_count += status == 404 or not untried_callers

    async def _build_adapter(
        self, caller: Caller, operation: Operation, random: Random
    ) -> CaseAdapter:
        reader = ResourceReader(caller.session, self.api_url)
        target_rows = await load_target_rows(self.context, caller.user, operation.path)
        return CaseAdapter(reader, caller.known_values, target_rows, random)

    async def _send_case(self, generated: ApiCase, caller: Caller, adapter: CaseAdapter) -> int:
        operation = generated.operation
        case = await asyncio.to_thread(adapter.adapt_case, generated)
        if isinstance(case.body, dict) and case.body.keys() & {"captcha_id", "code"}:
            case.body = await issue_credentials(self.context, case.body)
        response = await self._call_api(case, caller)
        status = 500 if _is_unloadable_row(case, response) else response.status_code
        self.outcomes_by_operation[operation.label].append(Outcome(status, response.elapsed))
        if status >= 500:
            print(f"{response.status_code} as {caller.name}: {case.as_curl_command()}")
        add_response_values(adapter.known_values, response.content.decode(errors="replace"))
        if response.status_code < 300 and operation.method != "get":
            adapter.reader.cached_records.clear()
            if operation.path.startswith(ACCESS_PATHS):
                for other_caller in self.callers:
                    await other_caller.restore_access(self.context)
        return response.status_code

    async def _call_api(self, case: ApiCase, caller: Caller) -> Response:
        def send_request() -> Response:
            return case.call(
                self.api_url, caller.session, timeout=REQUEST_TIMEOUT_SECONDS, allow_redirects=False
            )

        response = await asyncio.to_thread(send_request)
        if response.status_code == 429:
            await reset_rate_limits(self.context)
            response = await asyncio.to_thread(send_request)
        if response.status_code == 401 and caller.user:
            raise RuntimeError(f"role={caller.name} was signed out: extend ACCESS_PATHS")
        return response


def _is_unloadable_row(case: ApiCase, response: Response) -> bool:
    """A stored value that cannot be loaded gives the same 422 as an input that cannot be stored."""
    has_nul = "%00" in str(response.request.url)
    is_data_error = UNSTORABLE_VALUE_MESSAGE.encode() in response.content
    return case.method.upper() == "GET" and is_data_error and not has_nul
