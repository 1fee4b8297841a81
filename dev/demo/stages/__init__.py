"""The stages of the demo, one module each."""
