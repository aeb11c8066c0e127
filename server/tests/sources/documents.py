def list_headings(document):
    return [(heading.title, heading.level) for heading in document.headings]
