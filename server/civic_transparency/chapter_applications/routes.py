from fastapi import APIRouter

router = APIRouter(tags=["chapter_applications"])
