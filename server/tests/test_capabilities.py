async def test_capabilities_state_the_configured_job_limits(client, settings):
    settings.max_running_jobs_per_user, settings.max_jobs_per_hour = 2, 15

    capabilities = (await client.get("/capabilities")).json()

    assert (capabilities["maxRunningJobs"], capabilities["maxJobsPerHour"]) == (2, 15)


async def test_capabilities_name_the_outside_provider(client, summarizer):
    summarizer.provider_name = "Example AI"

    capabilities = (await client.get("/capabilities")).json()

    assert capabilities["providerName"] == "Example AI"
