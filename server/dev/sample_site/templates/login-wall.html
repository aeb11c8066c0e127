{% extends "base.html" %}
{% block body %}
<main>
  <h1>Sign in to continue</h1>
  <p>
    This page is private. Sign in with your email address and password to read it. If you
    do not have an account yet, creating one takes less than a minute and gives you access to the
    full archive, your saved articles and our monthly letter.
  </p>
  <form>
    <label>Email <input type="email" /></label>
    <label>Password <input type="password" /></label>
    <button>Sign in</button>
  </form>
</main>
{% endblock %}
