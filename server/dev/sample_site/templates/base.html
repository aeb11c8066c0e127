<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8" />
    <meta name="viewport" content="width=device-width, initial-scale=1" />
    <title>{{ title }}</title>
    {% block metadata %}{% endblock %}
    <style>
      body {
        font: 1.1rem/1.6 Georgia, serif;
        margin: 2rem auto;
        max-width: 40rem;
        padding: 0 1rem;
      }
    </style>
  </head>
  <body>
    {% block body %}{% endblock %}
  </body>
</html>
