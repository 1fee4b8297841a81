"""Server settings, read from environment variables and from `.env` in the working directory."""

from pathlib import Path

from pydantic import Field
from pydantic_settings import BaseSettings, SettingsConfigDict


class Settings(BaseSettings):
    model_config = SettingsConfigDict(
        env_prefix="JUBO_", env_file=".env", extra="ignore", populate_by_name=True
    )

    database_url: str = Field(validation_alias="DATABASE_URL")
    database_pool_size: int = Field(default=8, ge=1)
    file_directory: Path = Path("data/files")
    web_directory: Path | None = Field(default=None, description="The built app, `web/dist`.")
    host: str = "127.0.0.1"
    port: int = 8000
    api_process_count: int = Field(default=2, ge=1)
    job_process_count: int = Field(default=2, ge=1)
    session_hours: int = Field(default=12, ge=1)
