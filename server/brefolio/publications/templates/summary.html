{% extends "base.html" %}
{% from "components.html" import icon %}

{% macro render_body(blocks) %}
<div class="prose" lang="{{ page.language }}" dir="auto">
  {% for block in blocks %}
  {% if block.quote %}
  <figure class="quote">
    <blockquote lang="{{ page.quote_language }}" dir="auto">{{ block.html }}</blockquote>
    <figcaption>
      {% if block.quote.translation %}
      <p class="quote-translation"><b>{{ labels.translation }}</b> {{ block.quote.translation }}</p>
      {% endif %}
      <p class="quote-status {{ block.quote.verification }}">
        {{ icon("checkmark-circle" if block.quote.verification == "verified" else "information-circle") }}
        {{ labels[block.quote.verification] }}
      </p>
    </figcaption>
  </figure>
  {% else %}
  {{ block.html }}
  {% endif %}
  {% endfor %}
</div>
{% endmacro %}

{% block title %}{{ page.title }}{% endblock %}

{% block head %}
  <link rel="stylesheet" href="{{ get_static_url('summary.css') }}">
  <link rel="stylesheet" href="{{ get_static_url('prose.css') }}">
  <style nonce="{{ nonce }}">:root { --cover: {{ page.color }}; }</style>
  <meta name="description" content="{{ page.description }}">
  <meta property="og:type" content="article">
  <meta property="og:site_name" content="Brefolio">
  <meta property="og:title" content="{{ page.title }}">
  <meta property="og:description" content="{{ page.description }}">
  <meta property="og:url" content="{{ page.url }}">
  <meta property="og:image" content="{{ page.url }}/preview.png">
  <meta property="og:image:type" content="image/png">
  <meta property="og:image:width" content="{{ image_size[0] }}">
  <meta property="og:image:height" content="{{ image_size[1] }}">
  <meta property="og:image:alt" content="{{ page.title }}">
  <meta name="twitter:card" content="summary_large_image">
  <meta name="twitter:title" content="{{ page.title }}">
  <meta name="twitter:description" content="{{ page.description }}">
  <meta name="twitter:image" content="{{ page.url }}/preview.png">
{% endblock %}

{% block header_action %}{% endblock %}

{% block main %}
<main{% if page.chapters %} class="has-chapters"{% endif %}>
  <header class="hero">
    <div class="hero-content">
      <div class="cover" aria-hidden="true">
        <span class="cover-initial">{{ page.initial }}</span>
        {{ icon(page.icon_name) }}
      </div>
      <div class="hero-heading">
        <p class="eyebrow">{{ labels.summary }}</p>
        <h1 dir="auto"{% if page.title | length > 45 %} class="long-title"{% endif %}>{{ page.title }}</h1>
        {% if page.author %}
        <p class="author" dir="auto">{{ page.author }}</p>
        {% endif %}
      </div>
      <ul class="chips">
        <li>{{ labels.formats[page.format] }}</li>
        {% if page.chapters | length > 1 %}
        <li>{{ labels.chapter_count.format(count=page.chapters | length) }}</li>
        {% endif %}
        <li>{{ labels.reading_time.format(minutes=page.reading_minutes) }}</li>
      </ul>
    </div>
  </header>

  <div class="reader">
    {% if page.chapters %}
    <nav class="contents" aria-labelledby="contents-title">
      <h2 id="contents-title" class="eyebrow">{{ labels.contents }}</h2>
      <ol>
        {% for chapter in page.chapters %}
        <li><a href="#chapter-{{ loop.index }}"><span class="chapter-number">{{ loop.index }}</span>{{ chapter.title }}</a></li>
        {% endfor %}
      </ol>
    </nav>
    {% endif %}

    <article>
      {% if page.is_book_scan %}
      <p class="banner tone-warning">{{ icon("information-circle") }}{{ labels.book_scan_notice }}</p>
      {% endif %}
      {% for chapter in page.chapters %}
      <section id="chapter-{{ loop.index }}" class="chapter">
        <header><span class="chapter-number">{{ loop.index }}</span><h2 dir="auto">{{ chapter.title }}</h2></header>
        {% if chapter.covers_remainder %}
        <p class="caption">{{ labels.covers_remainder }}</p>
        {% endif %}
        {{ render_body(chapter.blocks) }}
      </section>
      {% else %}
      {{ render_body(page.blocks) }}
      {% endfor %}

      <dl class="credits">
        <div>
          <dt>{{ labels.source }}</dt>
          {% set source_name = page.site_name or labels.source_types[page.source_type] %}
          {% if page.source_url %}
          <dd><a href="{{ page.source_url }}" rel="noreferrer nofollow">{{ source_name }}{{ icon("open-outline") }}</a></dd>
          {% else %}
          <dd>{{ source_name }}</dd>
          {% endif %}
        </div>
        <div><dt>{{ labels.model }}</dt><dd>{{ page.model_name or labels.built_in }}</dd></div>
      </dl>
    </article>
  </div>
</main>
{% endblock %}

{% block footer %}
<span>{{ labels.footer }}</span>
<a href="/privacy?language={{ language }}">{{ labels.privacy }}</a>
{% endblock %}
