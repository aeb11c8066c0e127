"""When a failed provider call is repeated."""

import random
from dataclasses import dataclass

from brefolio.summarization.chat.failures import FailureKind, ProviderError

_MAX_ATTEMPT_COUNTS = {FailureKind.RATE_LIMITED: 8, FailureKind.TRANSIENT: 3}


@dataclass(frozen=True)
class RetryPolicy:
    initial_delay_seconds: float = 0.5
    max_delay_seconds: float = 8
    budget_seconds: float = 45
    """No attempt starts later than this, which leaves time within the shortest job deadline."""

    def compute_delay(
        self, error: ProviderError, attempt_count: int, elapsed_seconds: float
    ) -> float | None:
        """Return the seconds to wait before the next attempt, or None if there is none."""
        if attempt_count >= _MAX_ATTEMPT_COUNTS.get(error.kind, 1):
            return None
        backoff = min(
            self.initial_delay_seconds * 2.0 ** (attempt_count - 1), self.max_delay_seconds
        )
        # Jitter keeps the chapters of one book from retrying in the same instant.
        delay = error.retry_after_seconds + backoff * random.uniform(0.5, 1)
        return delay if elapsed_seconds + delay <= self.budget_seconds else None
