from sqlalchemy.orm import Session


def seed_events(session: Session) -> None:
    pass
