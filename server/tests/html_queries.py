"""Reads the HTML pages that the server returns."""

import lxml.html


def select_elements(response, selector):
    return lxml.html.fromstring(response.text).cssselect(selector)


def select_texts(response, selector):
    elements = select_elements(response, selector)
    return [" ".join(element.text_content().split()) for element in elements]


def select_attributes(response, selector, name):
    return [element.get(name) for element in select_elements(response, selector)]
