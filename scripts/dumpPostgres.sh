#!/bin/sh
# Dumps the database at DATABASE_URL into a folder. It replaces the dump of the same hour yesterday, and of the same day last month.
set -eu
umask 077
cd "$1"
trap 'rm -f new.partial' EXIT
pg_dump --format=custom --file=new.partial "$DATABASE_URL"
# A dump that cannot be read to its end replaces nothing.
pg_restore --file=/dev/null new.partial
ln -f new.partial "day-$(date -u +%d).dump"
ln -f new.partial "hour-$(date -u +%H).dump"
