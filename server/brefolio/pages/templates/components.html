{% macro icon(name) -%}
<span class="icon" aria-hidden="true">{% include "icons/" ~ name ~ ".svg" %}</span>
{%- endmacro %}

{% macro icon_tile(name, tone) -%}
<div class="icon-tile tone-{{ tone }}">{{ icon(name) }}</div>
{%- endmacro %}

{# The caller's content is the field's other attributes. #}
{% macro field(name, label, error) -%}
<label for="{{ name }}">{{ label }}</label>
<input id="{{ name }}" name="{{ name }}" required {{ caller() }}
  {% if error %}aria-invalid="true" aria-describedby="field-error" autofocus{% endif %}>
{% if error %}
<p id="field-error" class="field-error" role="alert">{{ icon("alert-circle") }}{{ error }}</p>
{% endif %}
{%- endmacro %}
