"""Messages pushed to browsers over WebSocket."""
