from datetime import timedelta

from civic_transparency.core.jobs import Job
from civic_transparency.services.storage.orphans import (
    delete_orphan_files,
    delete_unattached_uploads,
)

JOBS = [
    Job(delete_unattached_uploads, timedelta(hours=1)),
    Job(delete_orphan_files, timedelta(hours=1)),
]
