from gynecopeia.cli import cli

cli(prog_name="python -m gynecopeia")
