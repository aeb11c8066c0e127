import asyncio

from arq.worker import func

from brefolio.core.queue import BatchClaimWorker, deserialize_job


async def enqueue_jobs(services, job_count):
    jobs = [await services.redis.enqueue_job("run_empty_job") for _ in range(job_count)]
    return [job.job_id.encode() for job in jobs]


async def run_empty_job(context):
    pass


async def claim_jobs(services, job_ids, max_jobs=10):
    """Return the ids of the jobs that a new worker runs."""
    worker = BatchClaimWorker(
        functions=[func(run_empty_job)],
        redis_pool=services.redis,
        queue_name=services.redis.default_queue_name,
        job_deserializer=deserialize_job,
        max_jobs=max_jobs,
        keep_result=0,
        handle_signals=False,
    )
    await worker.start_jobs(job_ids)
    await asyncio.gather(*worker.tasks.values())
    return [job_id.encode() for job_id in worker.tasks]


async def test_each_job_runs_on_one_worker(services):
    job_ids = await enqueue_jobs(services, 5)

    first_ids, second_ids = await asyncio.gather(*(claim_jobs(services, job_ids) for _ in range(2)))

    assert sorted(first_ids + second_ids) == sorted(job_ids)


async def test_job_beyond_max_jobs_stays_for_another_worker(services):
    job_ids = await enqueue_jobs(services, 3)

    await claim_jobs(services, job_ids, max_jobs=2)

    assert await claim_jobs(services, job_ids) == job_ids[2:]
