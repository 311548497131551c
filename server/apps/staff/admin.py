from django.contrib import admin

admin.site.site_header = "Pahiya"
admin.site.site_title = "Pahiya staff"
admin.site.index_title = "Content"
# The server has no public web page to link to.
admin.site.site_url = None
