{% extends "base.html" %}
{% block metadata %}
<meta name="author" content="The Brefolio team" />
<meta property="og:site_name" content="Margin Notes" />
{% endblock %}
{% block body %}
<nav>
  <a href="/dev/samples/blog">Margin Notes</a> · <a href="/dev/samples/book">Library</a> ·
  <a href="/dev/samples/login-wall">Members</a>
</nav>
<div class="cookie-banner">This site uses cookies to remember your preferences.</div>
<article>
  <h1>{{ title }}</h1>
  {{ content | safe }}
</article>
<aside class="related-posts">
  <h2>Related posts</h2>
  <ul>
    <li><a href="/dev/samples/book">A short book about gardens and time</a></li>
    <li><a href="/dev/samples/encyclopedia">How lighthouses work</a></li>
  </ul>
</aside>
<section id="comments" class="comments">
  <h2>2 comments</h2>
  <p class="comment">I tried this on the train this morning and nearly missed my stop.</p>
  <p class="comment">Does any of this apply to audiobooks? I do most of my reading on foot.</p>
</section>
<footer>Subscribe to Margin Notes for one short essay a month.</footer>
{% endblock %}
