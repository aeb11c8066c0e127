{% extends "base.html" %}

{% block title %}{{ texts.deletion.title }}{% endblock %}

{% block head %}
  <link rel="stylesheet" href="{{ get_static_url('forms.css') }}">
{% endblock %}
