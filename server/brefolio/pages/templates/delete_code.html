{% extends "delete_base.html" %}
{% from "components.html" import field, icon, icon_tile %}

{% block main %}
<main class="form-page card">
  {{ icon_tile("mail-outline", "primary") }}
  <h1>{{ texts.deletion.code_title }}</h1>
  <p>{{ texts.deletion.code_instructions.format(email=email) }}</p>
  <form method="post" action="/account/delete?language={{ language }}">
    <input type="hidden" name="email" value="{{ email }}">
    {% call field("code", texts.deletion.code_label, error) %}
    class="code-input" inputmode="numeric" autocomplete="one-time-code" maxlength="12"
    {% endcall %}
    <p class="banner tone-warning">{{ icon("alert-circle") }}{{ texts.deletion.warning }}</p>
    <button class="button button-danger" name="step" value="code">{{ texts.deletion.confirm }}</button>
    <button class="button button-text" name="step" value="email" formnovalidate>{{ texts.deletion.resend }}</button>
    <a class="button button-text" href="/account/delete?language={{ language }}">{{ texts.deletion.change_email }}</a>
  </form>
</main>
{% endblock %}
