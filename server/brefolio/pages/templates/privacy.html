{% extends "base.html" %}
{% from "components.html" import icon_tile %}

{% block title %}{{ texts.privacy.title }}{% endblock %}

{% block main %}
<main class="statement">
  {{ icon_tile("shield-checkmark-outline", "success") }}
  <h1>{{ texts.privacy.title }}</h1>
  <p class="lead">{{ texts.privacy.introduction }}</p>
  {% for section in statement.sections %}
  <section class="card">
    <h2>{{ section.title }}</h2>
    {% for paragraph in section.paragraphs %}
    <p>{{ paragraph | urlize }}</p>
    {% endfor %}
  </section>
  {% endfor %}
</main>
{% endblock %}
