<!doctype html>
<html lang="{{ language }}">
<head>
  <meta charset="utf-8">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <meta name="color-scheme" content="light dark">
  <meta name="robots" content="noindex">
  <title>{% block title required %}{% endblock %} · Brefolio</title>
  <link rel="icon" href="{{ get_static_url('logo.svg') }}">
  <link rel="stylesheet" href="{{ get_static_url('theme.css') }}">
  <link rel="stylesheet" href="{{ get_static_url('base.css') }}">
  {% block head %}{% endblock %}
</head>
<body>
  <header class="site-header">
    <span class="brand"><img src="{{ get_static_url('logo.svg') }}" alt="">Brefolio</span>
    {% block header_action %}
    {% set other_language = texts.navigation.other_language %}
    <a href="?language={{ other_language }}" lang="{{ other_language }}">{{ texts.navigation.other_language_name }}</a>
    {% endblock %}
  </header>
  {% block main required %}{% endblock %}
  <footer class="site-footer">
    {% block footer %}
    <span>{{ texts.navigation.tagline }}</span>
    <a href="/privacy?language={{ language }}">{{ texts.navigation.privacy }}</a>
    {% endblock %}
  </footer>
</body>
</html>
