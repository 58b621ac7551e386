from sqlalchemy.orm import Session


def seed_members(session: Session) -> None:
    pass
