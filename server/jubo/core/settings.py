"""Server settings, read from environment variables and from `.env` in the working directory."""

from pathlib import Path
from typing import Annotated

from pydantic import Field
from pydantic_settings import BaseSettings, SettingsConfigDict

TileUrl = Annotated[str, Field(pattern=r"^(https?://[A-Za-z0-9.-]+(:[0-9]+)?/\S+)?$")]
"""A Leaflet URL template with a fixed host. Blank turns the layer off."""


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
    map_tile_url: TileUrl = "https://tile.openstreetmap.org/{z}/{x}/{y}.png"
    map_label_url: TileUrl = Field(default="", description="A second layer, with place names.")
    map_attribution: str = (
        '© <a href="https://www.openstreetmap.org/copyright">OpenStreetMap</a> 贡献者'
    )

    @property
    def map_layer_urls(self) -> list[str]:
        return [url for url in (self.map_tile_url, self.map_label_url) if url]
