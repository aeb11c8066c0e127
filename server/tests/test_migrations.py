import sys

from alembic import command

from dev.infrastructure import create_alembic_config


def test_migrations_match_models(database_url, capsys):
    config = create_alembic_config(database_url)
    config.stdout = sys.stdout

    command.check(config)

    assert "No new upgrade operations detected" in capsys.readouterr().out
