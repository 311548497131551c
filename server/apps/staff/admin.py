from django.contrib import admin

admin.site.index_title = "Content"
# The server has no public web page to link to.
admin.site.site_url = None
# The sidebar would leave too little width for the editable lists.
admin.site.enable_nav_sidebar = False
