from typing import Annotated

from fastapi import Depends
from sqlalchemy.orm import Session

from civic_transparency.models.rti import RtiRequest
from civic_transparency.services.access.dependencies import ChapterAccess, RequireChapterPermission
from civic_transparency.services.access.records import get_record

RTI_PATH = "/admin/chapters/{chapter_id}/rti"

RtiViewer = Annotated[
    ChapterAccess, Depends(RequireChapterPermission("view_reports", "manage_content"))
]


def can_see_applicant(access: ChapterAccess) -> bool:
    """Also decides access to notes, reasons and files, any of which can name the applicant."""
    return access.account.has_permission("manage_content")


def get_request(session: Session, access: ChapterAccess, request_id: int) -> RtiRequest:
    return get_record(session, RtiRequest, request_id, chapter_id=access.chapter_id)
