"""Password hashing with bcrypt."""

import base64
import hashlib

import bcrypt


def hash_password(password: str, *, cost: int = 12) -> str:
    return bcrypt.hashpw(_digest_password(password), bcrypt.gensalt(cost)).decode()


def verify_password(password: str, password_hash: str) -> bool:
    return bcrypt.checkpw(_digest_password(password), password_hash.encode())


def _digest_password(password: str) -> bytes:
    """Shorten `password` to fit bcrypt's 72 bytes; 32 Chinese characters take 96."""
    return base64.b64encode(hashlib.sha256(password.encode()).digest())
