from sqlalchemy.orm import Session

from civic_transparency.core.settings import Settings


def seed_reports(session: Session, settings: Settings) -> None:
    pass
