"""Sends generated requests to every operation as every role, and fails on a 5xx: `test:fuzz`."""

import asyncio
import os
from collections import Counter
from collections.abc import Mapping
from datetime import timedelta
from tempfile import TemporaryDirectory

import typer

from benchmarks.harness import open_benchmark_context
from dev.demo.seed import seed_demo_data
from fuzzing.callers import create_callers
from fuzzing.runner import FuzzRunner, Outcome
from fuzzing.server import start_api_process, wait_for_api
from guitu.consistency.service import format_result, run_checks

MIN_SUCCESS_SHARE = 0.6
"""With fewer operations succeeding, the requests no longer get past the guards."""


async def fuzz_api(case_count: int, round_count: int, seed: int) -> bool:
    async with open_benchmark_context() as context:
        async with start_api_process(context.settings) as api_url:
            await seed_demo_data(context)
            await wait_for_api(api_url)
            runner = FuzzRunner(context, api_url, await create_callers(context))
            await runner.fuzz_all_operations(case_count, round_count, seed)
        # No worker runs, so no job counts as late.
        results = await run_checks(context, timedelta(days=365), max_row_count=20)
    violations = [result for result in results if result.violation_count]
    for result in violations:
        print(format_result(result))
    return report_statuses(runner.outcomes_by_operation) and not violations


def report_statuses(outcomes_by_operation: Mapping[str, list[Outcome]]) -> bool:
    """List the operations that never succeeded, and return whether the run passes."""
    counts_by_operation = {
        name: Counter(outcome.status for outcome in outcomes)
        for name, outcomes in outcomes_by_operation.items()
    }
    unsuccessful = {
        name: counts for name, counts in counts_by_operation.items() if min(counts) >= 300
    }
    for name, counts in unsuccessful.items():
        print(f"No success: {name} {dict(sorted(counts.items()))}")
    totals = sum(counts_by_operation.values(), Counter[int]())
    error_count = sum(count for status, count in totals.items() if status >= 500)
    success_count = len(counts_by_operation) - len(unsuccessful)
    print(f"Responses: {dict(sorted(totals.items()))}")
    print(
        f"{totals.total()} requests, {error_count} server errors;"
        f" {success_count} of {len(counts_by_operation)} operations succeeded at least once"
    )
    return error_count == 0 and success_count >= MIN_SUCCESS_SHARE * len(counts_by_operation)


def main(cases: int = 3, rounds: int = 1, seed: int = 1) -> None:
    """--cases is the number of valid cases for each operation in each round."""
    with TemporaryDirectory(prefix="guitu-fuzzing-") as directory:
        os.environ["UPLOAD_DIRECTORY"] = f"{directory}/uploads"
        if not asyncio.run(fuzz_api(cases, rounds, seed)):
            raise typer.Exit(1)


if __name__ == "__main__":
    typer.run(main)
