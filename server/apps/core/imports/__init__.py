"""CSV and XLSX import and export, on django-import-export.

Subclass `resources.TableResource` for a model and name it in a subclass of `admin.TableAdmin`.
That adds the admin pages and makes the model known to `import_table` and `export_table`.
"""
