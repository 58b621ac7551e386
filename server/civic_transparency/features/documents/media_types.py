PDF_MEDIA_TYPE = "application/pdf"
