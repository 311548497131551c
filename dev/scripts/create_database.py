"""Create the database at DATABASE_URL unless it exists."""

import argparse
import os
import sys

import psycopg
from psycopg import sql
from psycopg.conninfo import conninfo_to_dict


def create_database(database_url: str, *, should_recreate: bool) -> None:
    database_name = conninfo_to_dict(database_url).get("dbname")
    if not database_name:
        sys.exit("DATABASE_URL has no database name: use the form postgres:///pahiya.")
    identifier = sql.Identifier(str(database_name))
    with psycopg.connect(
        database_url, dbname="postgres", autocommit=True, connect_timeout=5
    ) as connection:
        if should_recreate:
            connection.execute(sql.SQL("DROP DATABASE IF EXISTS {} (FORCE)").format(identifier))
        matches = connection.execute("SELECT FROM pg_database WHERE datname = %s", [database_name])
        if matches.rowcount == 0:
            connection.execute(sql.SQL("CREATE DATABASE {}").format(identifier))


def main() -> None:
    parser = argparse.ArgumentParser(description=__doc__)
    parser.add_argument("--recreate", action="store_true", help="drop the database first")
    arguments = parser.parse_args()
    try:
        create_database(os.environ["DATABASE_URL"], should_recreate=arguments.recreate)
    except psycopg.Error as error:
        reason = str(error).splitlines()[0]
        sys.exit(
            "PostgreSQL is unavailable: start it, or set DATABASE_URL to a server and a role that "
            f"may create databases ({reason})."
        )


if __name__ == "__main__":
    main()
