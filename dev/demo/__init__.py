"""Demo data. Every person and contact in it is invented."""

from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings
from dev.demo.accounts import seed_accounts
from dev.demo.chapters import seed_chapter_details
from dev.demo.community import seed_community
from dev.demo.events import seed_events
from dev.demo.members import seed_members
from dev.demo.reports import seed_reports
from dev.demo.rti import seed_rti


def seed_demo_data(session: Session, settings: Settings) -> None:
    seed_chapter_details(session)
    seed_accounts(session, settings)
    seed_members(session)
    seed_events(session)
    seed_reports(session, settings)
    seed_rti(session, settings)
    seed_community(session)
