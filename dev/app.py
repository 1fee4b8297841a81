"""The application with its stand-ins."""

from fastapi import FastAPI

from jubo.app import create_app
from jubo.core.settings import Settings

CAPTCHA_CODE = "1234"


def create_development_app() -> FastAPI:
    return create_app(Settings(), generate_captcha_code=lambda: CAPTCHA_CODE)
