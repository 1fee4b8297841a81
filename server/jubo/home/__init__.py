"""The entry points of the console: the home page, the user menu and the basic search."""
