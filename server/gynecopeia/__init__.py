"""API server of the Gynecopeia drug reference."""

__version__ = "1.0.0"
