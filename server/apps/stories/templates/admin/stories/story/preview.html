{% load static %}<!doctype html>
<html lang="en">
  <head>
    <meta charset="utf-8">
    <meta name="viewport" content="width=device-width, initial-scale=1">
    <title>Preview: {{ story.title }}</title>
    <link rel="stylesheet" href="{% static 'stories/preview.css' %}">
  </head>
  <body>
    <p class="notice">Preview. Nothing was saved or published.</p>
    <main>
      {% if story.cover %}
        <img class="cover" src="{{ story.cover.url }}" alt="">
      {% else %}
        <div class="cover">The cover appears after you save.</div>
      {% endif %}
      <article>
        <p class="topic">{{ story.get_topic_display }}</p>
        <h1>{{ story.title }}</h1>
        <p class="details">{{ story.published_at|date:"j M Y"|default:"Draft" }} · {{ minutes }} min read</p>
        <p class="summary">{{ story.summary }}</p>
        {{ body|safe }}
      </article>
    </main>
  </body>
</html>
