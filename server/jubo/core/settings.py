"""Server settings, read from environment variables and from `.env` in the working directory."""

from pathlib import Path
from typing import Annotated, Literal, Self

from pydantic import Field, SecretStr, model_validator
from pydantic_settings import BaseSettings, SettingsConfigDict

from jubo.core.identifiers import normalize_email

TileUrl = Annotated[str, Field(pattern=r"^(https?://[A-Za-z0-9.-]+(:[0-9]+)?/\S+)?$")]
"""A Leaflet URL template with a fixed host. Blank turns the layer off."""


class Settings(BaseSettings):
    model_config = SettingsConfigDict(
        env_prefix="JUBO_",
        env_file=".env",
        extra="ignore",
        populate_by_name=True,
        hide_input_in_errors=True,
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
    map_tile_url: TileUrl = "https://tile.openstreetmap.org/{z}/{x}/{y}.png"
    map_label_url: TileUrl = Field(default="", description="A second layer, with place names.")
    map_attribution: str = (
        '© <a href="https://www.openstreetmap.org/copyright">OpenStreetMap</a> 贡献者'
    )
    smtp_host: str = Field(default="", description="Blank turns email off.")
    smtp_port: int = Field(default=465, ge=1, le=65535)
    smtp_security: Literal["tls", "starttls", "none"] = "tls"
    smtp_username: str = ""
    smtp_password: SecretStr = SecretStr("")
    smtp_sender: str = Field(default="", description="The address in `From`.")

    @model_validator(mode="after")
    def check_smtp_settings(self) -> Self:
        if self.smtp_host and normalize_email(self.smtp_sender) != self.smtp_sender:
            raise ValueError(
                f"JUBO_SMTP_HOST needs one address in JUBO_SMTP_SENDER, got {self.smtp_sender!r}"
            )
        if self.smtp_username and self.smtp_security == "none":
            raise ValueError("JUBO_SMTP_USERNAME needs JUBO_SMTP_SECURITY tls or starttls")
        if not (self.smtp_username + self.smtp_password.get_secret_value()).isascii():
            raise ValueError("smtplib needs JUBO_SMTP_USERNAME and JUBO_SMTP_PASSWORD in ASCII")
        return self

    @property
    def map_layer_urls(self) -> list[str]:
        return [url for url in (self.map_tile_url, self.map_label_url) if url]
