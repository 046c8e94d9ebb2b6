from collections.abc import Callable

# Receives the name of a stage, its completed count and its total count.
ProgressCallback = Callable[[str, int, int], None]


def ignore_progress(_stage: str, _completed_count: int, _total_count: int) -> None:
    pass
