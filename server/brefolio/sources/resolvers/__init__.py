"""One module per site, each turning a link into the text of the work behind it."""
