import io

from PIL import Image


def create_png():
    stream = io.BytesIO()
    Image.new("RGB", (4, 4), "navy").save(stream, "PNG")
    return stream.getvalue()


def send_upload(client, name, content, application_key="jubo-web", query=""):
    headers = {"X-Application-Key": application_key}
    return client.send("POST", f"/file/uploadFile{query}", {"file": (name, content)}, headers)


def upload_file(client, name="照片.png", content=None):
    """Upload `content`, by default a PNG image, and return the stored path."""
    return send_upload(client, name, content or create_png()).json()["data"]
