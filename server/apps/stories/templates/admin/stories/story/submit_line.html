{% extends "admin/submit_line.html" %}

{% block submit-row %}
  {{ block.super }}
  <input type="submit" value="Preview" formtarget="_blank" formnovalidate
    formaction="{% if original %}{% url 'admin:stories_story_preview' original.pk %}{% else %}{% url 'admin:stories_story_preview' %}{% endif %}">
{% endblock %}
