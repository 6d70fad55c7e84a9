"""Run the dev API on a temporary database, with the routes that the sync simulation needs."""

from argparse import ArgumentParser, Namespace

import uvicorn

from aplomb.settings import load_settings
from dev.__main__ import SHUTDOWN_TIMEOUT_SECONDS, open_app
from dev.settings import DevSettings
from dev.simulation import backup, snapshot
from dev.simulation.mutations import Mutation, apply_mutation


def parse_arguments() -> Namespace:
    parser = ArgumentParser(prog="python -m dev.simulation", description=__doc__)
    parser.add_argument("--mutation", type=Mutation, choices=list(Mutation))
    parser.set_defaults(memory=False, temporary_database=True)
    return parser.parse_args()


def main() -> None:
    arguments = parse_arguments()
    if arguments.mutation:
        apply_mutation(arguments.mutation)
    with open_app(arguments, load_settings(DevSettings)) as app:
        app.include_router(snapshot.router)
        app.include_router(backup.router)
        # Port 0 selects a free port, which the simulation reads from uvicorn's log.
        uvicorn.run(
            app,
            port=0,
            lifespan="off",
            access_log=False,
            timeout_graceful_shutdown=SHUTDOWN_TIMEOUT_SECONDS,
        )


if __name__ == "__main__":
    main()
