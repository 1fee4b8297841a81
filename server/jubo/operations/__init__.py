"""What keeps an installation running: health checks and clean-up."""
