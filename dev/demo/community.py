from sqlalchemy.orm import Session


def seed_community(session: Session) -> None:
    pass
