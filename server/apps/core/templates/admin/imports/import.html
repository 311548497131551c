{% extends "admin/import_export/import.html" %}

{% block import_form_additional_info %}
  <p>
    Rows are matched by their key columns. Columns and rows that the file leaves out stay as they
    are. You will see a preview before anything is saved.
  </p>
{% endblock %}

{% block errors %}
  <h2>Nothing was imported</h2>
  <ul class="errorlist">
    {% for message in result.list_reported_errors %}<li>{{ message }}</li>{% endfor %}
  </ul>
{% endblock %}

{% block preview %}
  <h2>Preview: {{ result.format_totals }}</h2>
  {% if result.changes %}
    <table>
      <thead>
        <tr><th>Row</th><th>Action</th><th>{{ opts.verbose_name|capfirst }}</th><th>Changes</th></tr>
      </thead>
      <tbody>
        {% for change in result.changes %}
          <tr>
            <td>{{ change.row_number }}</td>
            <td>{{ change.is_new|yesno:"New,Update" }}</td>
            <td>{{ change.label }}</td>
            <td>
              {% for cell in change.list_changed_cells %}
                {{ cell.column }}:
                {% if not change.is_new %}{{ cell.old_value|default:"(empty)" }} →{% endif %}
                <strong>{{ cell.new_value|default:"(empty)" }}</strong>{% if not forloop.last %};{% endif %}
              {% endfor %}
            </td>
          </tr>
        {% endfor %}
      </tbody>
    </table>
  {% endif %}
{% endblock %}
