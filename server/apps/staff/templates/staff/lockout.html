{% extends "admin/base_site.html" %}

{% block title %}Too many attempts | Pahiya staff{% endblock %}
{% block nav-breadcrumbs %}{% endblock %}

{% block content %}
<h1>Too many attempts</h1>
<p>
  This login is locked for 30 minutes. Try again later, or
  <a href="{% url 'admin_password_reset' %}">reset your password</a> to get in now.
</p>
{% endblock %}
