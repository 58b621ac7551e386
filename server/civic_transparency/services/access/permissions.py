from typing import Literal, get_args

PlatformPermission = Literal["manage_admins", "manage_chapters", "manage_roles", "view_analytics"]
ChapterPermission = Literal[
    "manage_users",
    "manage_events",
    "view_attendees",
    "send_notifications",
    "view_reports",
    "manage_content",
    "moderate_content",
    "manage_comments",
]
Permission = Literal[PlatformPermission, ChapterPermission]
MemberPermission = Literal[
    "attend_events",
    "view_content",
    "organize_events",
    "manage_attendees",
    "participate_discussions",
]

PLATFORM_PERMISSIONS: tuple[PlatformPermission, ...] = get_args(PlatformPermission)
CHAPTER_PERMISSIONS: tuple[ChapterPermission, ...] = get_args(ChapterPermission)
