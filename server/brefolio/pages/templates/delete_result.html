{% extends "delete_base.html" %}
{% from "components.html" import icon_tile %}

{% block main %}
<main class="message">
  {% if had_account %}
  {{ icon_tile("checkmark-outline", "success") }}
  <h1>{{ texts.deletion.deleted_title }}</h1>
  <p class="lead">{{ texts.deletion.deleted_explanation.format(email=email) }}</p>
  {% else %}
  {{ icon_tile("person-outline", "primary") }}
  <h1>{{ texts.deletion.no_account_title }}</h1>
  <p class="lead">{{ texts.deletion.no_account_explanation.format(email=email) }}</p>
  <a class="button button-text" href="/account/delete?language={{ language }}">{{ texts.deletion.change_email }}</a>
  {% endif %}
</main>
{% endblock %}
