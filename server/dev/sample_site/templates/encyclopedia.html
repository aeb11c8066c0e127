{% extends "base.html" %}
{% block metadata %}
<meta property="og:site_name" content="Sample Encyclopedia" />
{% endblock %}
{% block body %}
<nav><a href="/dev/samples/encyclopedia">Sample Encyclopedia</a> · Random article · Help</nav>
<h1 id="firstHeading">{{ title }}</h1>
<div id="mw-content-text">
  <div class="hatnote">This article is about the aid to navigation.</div>
  <table class="infobox">
    <tr><th>Purpose</th><td>Navigation</td></tr>
    <tr><th>Typical range</th><td>10 to 25 nautical miles</td></tr>
  </table>
  {{ content | safe }}
  <h2>References <span class="mw-editsection">[edit]</span></h2>
  <ol class="references">
    <li>The Brefolio team, sample article for development.</li>
  </ol>
</div>
{% endblock %}
