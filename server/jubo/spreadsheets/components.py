from jubo.spreadsheets.exports import EXPORT_JOB
from jubo.spreadsheets.imports import IMPORT_JOB
from jubo.spreadsheets.router import router

COMPONENTS = (router, IMPORT_JOB, EXPORT_JOB)
