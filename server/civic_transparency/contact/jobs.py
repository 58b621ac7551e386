from civic_transparency.core.jobs import Job

JOBS: list[Job] = []
