from sqlalchemy.orm import Session

from civic_transparency.models.accounts import Account
from civic_transparency.services.mail.preferences import delete_preferences
from civic_transparency.services.national_office import get_national_office


def delete_list_entry(session: Session, account: Account) -> None:
    """Remove account's email from the national office's list, before it changes or is deleted."""
    delete_preferences(session, chapter_id=get_national_office(session).id, emails=[account.email])
