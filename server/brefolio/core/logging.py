"""JSON logs that hold no user content."""

import logging
import sys
import traceback

import structlog
from structlog.typing import ExcInfo, Processor


def _format_exception_without_message(exc_info: ExcInfo) -> str:
    """Exception messages can quote a source text or a database row, so only types are kept."""
    error: BaseException | None = exc_info[1]
    sections: list[str] = []
    while error is not None:
        frames = "".join(traceback.format_tb(error.__traceback__))
        sections.append(f"{frames}{type(error).__module__}.{type(error).__qualname__}")
        error = error.__cause__
    return "\nCaused by:\n".join(sections)


def configure_logging(level: int = logging.INFO) -> None:
    shared_processors: list[Processor] = [
        structlog.contextvars.merge_contextvars,
        structlog.processors.add_log_level,
        structlog.processors.TimeStamper(fmt="iso"),
        structlog.processors.ExceptionRenderer(_format_exception_without_message),
    ]
    structlog.configure(
        processors=[*shared_processors, structlog.processors.JSONRenderer()],
        wrapper_class=structlog.make_filtering_bound_logger(level),
        logger_factory=structlog.WriteLoggerFactory(sys.stderr),
    )
    handler = logging.StreamHandler()
    handler.setFormatter(
        structlog.stdlib.ProcessorFormatter(
            processor=structlog.processors.JSONRenderer(), foreign_pre_chain=shared_processors
        )
    )
    # Below WARNING, libraries log request URLs and stream chunks.
    logging.basicConfig(handlers=[handler], level=logging.WARNING, force=True)
    logging.captureWarnings(True)
    # uvicorn has installed plain-text handlers. Its access log holds public links and addresses.
    for name in ("uvicorn", "uvicorn.access"):
        logging.getLogger(name).handlers.clear()
    logging.getLogger("uvicorn").propagate = True
    logging.getLogger("uvicorn.access").disabled = True
