// A phone has its map installed.
