{% extends "admin/base_site.html" %}
{% load static %}

{% block extrastyle %}
{{ block.super }}
<link rel="stylesheet" href="{% static 'staff/theme.css' %}">
<link rel="icon" href="{% static 'staff/logo.svg' %}" type="image/svg+xml">
{% endblock %}
