{% extends "admin/base_site.html" %}
{% load static %}

{% block title %}{% if subtitle %}{{ subtitle }} | {% endif %}{{ title }} | Pahiya staff{% endblock %}

{% block extrastyle %}
{{ block.super }}
<link rel="stylesheet" href="{% static 'staff/theme.css' %}">
<link rel="icon" href="{% static 'staff/logo.svg' %}" type="image/svg+xml">
{% endblock %}

{% block branding %}<div id="site-name"><a href="{% url 'admin:index' %}">Pahiya</a></div>{% endblock %}
