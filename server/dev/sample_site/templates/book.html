{% extends "base.html" %}
{% block metadata %}
<meta name="author" content="The Brefolio team" />
<meta property="og:site_name" content="Sample Library" />
{% endblock %}
{% block body %}
<main epub:type="bodymatter">
  <h1>{{ title }}</h1>
  {{ content | safe }}
</main>
{% endblock %}
