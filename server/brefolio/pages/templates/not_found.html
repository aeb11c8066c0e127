{% extends "base.html" %}
{% from "components.html" import icon_tile %}

{% block title %}{{ texts.not_found.title }}{% endblock %}

{% block main %}
<main class="message">
  {{ icon_tile("unlink-outline", "primary") }}
  <h1>{{ texts.not_found.title }}</h1>
  <p class="lead">{{ texts.not_found.explanation }}</p>
</main>
{% endblock %}
