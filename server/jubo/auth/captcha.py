"""Single-use image captchas."""

import base64
import io
import secrets
from collections.abc import Callable
from dataclasses import dataclass
from datetime import timedelta

from PIL import Image, ImageDraw, ImageFont
from sqlalchemy import delete
from sqlalchemy.orm import Session

from jubo.auth.models import Captcha
from jubo.auth.schemas import CaptchaChallenge
from jubo.core.dates import get_current_time

CAPTCHA_LIFETIME = timedelta(minutes=5)
# Without the characters that are easily confused: 0 O 1 I L 2 Z 5 S 8 B.
_ALPHABET = "34679ACDEFGHJKMNPRTUVWXY"
_IMAGE_SIZE = (240, 80)
_GLYPH_WIDTH = 54
_INK_COLORS = ("#0e3468", "#1f5c99", "#7a5a10")


def generate_captcha_code() -> str:
    return "".join(secrets.choice(_ALPHABET) for _ in range(4))


@dataclass(frozen=True)
class CaptchaIssuer:
    generate_code: Callable[[], str]

    def issue_captcha(self, session: Session) -> CaptchaChallenge:
        now = get_current_time()
        session.execute(delete(Captcha).where(Captcha.expires_at < now))
        captcha = Captcha(
            id=secrets.token_urlsafe(24),
            code=self.generate_code(),
            expires_at=now + CAPTCHA_LIFETIME,
        )
        session.add(captcha)
        encoded_image = base64.b64encode(_draw_code(captcha.code)).decode()
        return CaptchaChallenge(
            captcha_id=captcha.id, image=f"data:image/png;base64,{encoded_image}"
        )


def consume_captcha(session: Session, captcha_id: str, code: str) -> bool:
    """Delete the captcha, and return whether `code` solved it in time."""
    expected_code = session.scalar(
        delete(Captcha)
        .where(Captcha.id == captcha_id, Captcha.expires_at > get_current_time())
        .returning(Captcha.code)
    )
    return expected_code == code.strip().upper()


def _draw_code(code: str) -> bytes:
    random = secrets.SystemRandom()
    width, height = _IMAGE_SIZE
    image = Image.new("RGB", _IMAGE_SIZE, "#eef4fb")
    font = ImageFont.load_default(size=56)
    for index, character in enumerate(code):
        glyph = Image.new("L", (height, height))
        ImageDraw.Draw(glyph).text(
            (height / 2, height / 2), character, fill=255, font=font, anchor="mm", stroke_width=1
        )
        mask = glyph.rotate(random.uniform(-25, 25), Image.Resampling.BICUBIC)
        image.paste(random.choice(_INK_COLORS), (index * _GLYPH_WIDTH, random.randint(-8, 8)), mask)
    draw = ImageDraw.Draw(image)
    for _ in range(3):
        points = [(x, random.randrange(height)) for x in range(0, width + 1, width // 3)]
        draw.line(points, fill=random.choice(_INK_COLORS), width=2)
    buffer = io.BytesIO()
    image.save(buffer, "PNG")
    return buffer.getvalue()
