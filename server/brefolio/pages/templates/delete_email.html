{% extends "delete_base.html" %}
{% from "components.html" import field, icon_tile %}

{% block main %}
<main class="form-page card">
  {{ icon_tile("trash-outline", "danger") }}
  <h1>{{ texts.deletion.title }}</h1>
  <p>{{ texts.deletion.introduction }}</p>
  <ul>
    {% for consequence in texts.deletion.consequences %}
    <li>{{ consequence }}</li>
    {% endfor %}
  </ul>
  <p class="caption">{{ texts.deletion.purchase_note }}</p>
  <form method="post" action="/account/delete?language={{ language }}">
    {% call field("email", texts.deletion.email_label, error) %}
    type="email" value="{{ email }}" autocomplete="email" autocapitalize="none" maxlength="254"
    {% endcall %}
    <button class="button">{{ texts.deletion.send_code }}</button>
  </form>
</main>
{% endblock %}
