from tests.polling import wait_until
from tests.system.scenarios import (
    COMPLETED_ONCE,
    RESUMED_CHAPTER_REQUESTS,
    start_paused_book,
)

MAX_RESUME_SECONDS = 30


async def test_another_worker_resumes_the_book_of_a_killed_worker(deployment, book):
    first_worker, deployment.worker = deployment.worker, deployment.create_worker()
    await deployment.worker.ensure_running()

    first_worker.kill()

    await wait_until(
        lambda: book.list_requested_chapters() == RESUMED_CHAPTER_REQUESTS, MAX_RESUME_SECONDS
    )
    assert await book.finish() == COMPLETED_ONCE


async def test_worker_finishes_its_job_after_sigterm(deployment, book):
    deployment.worker.terminate()
    await deployment.worker.wait_for_output("worker_stopping")

    assert await book.finish() == COMPLETED_ONCE
    assert await deployment.worker.wait_for_exit() == 0


async def test_worker_queues_its_job_again_after_the_grace_period(deployment, account, provider):
    deployment.worker.kill()
    worker = deployment.create_worker(WORKER_SHUTDOWN_GRACE_SECONDS="0")
    await worker.ensure_running()
    book = await start_paused_book(account, provider)

    worker.terminate()
    await worker.wait_for_exit()

    assert (await account.get_summary(book.follower.summary_id))["status"] == "queued"
    await deployment.worker.ensure_running()
    assert await book.finish() == COMPLETED_ONCE


async def test_worker_stops_on_sigterm_while_redis_is_down(deployment):
    deployment.redis.kill()
    await deployment.worker.wait_for_output("worker_disconnected")

    deployment.worker.terminate()

    assert await deployment.worker.wait_for_exit() == 0
