/* The app's colours, applied through the admin's theme variables. */
html[data-theme],
:root {
  --primary: #26355c;
  --secondary: #111830;
  --accent: #ffffff;
  --header-color: #b9c2d8;
  --breadcrumbs-bg: #26355c;
  --breadcrumbs-fg: #d5dbea;
  --link-fg: light-dark(#1746c8, #8fb0ff);
  --link-hover-color: light-dark(#0b0d12, #f7f8fa);
  --link-selected-fg: light-dark(#1746c8, #8fb0ff);
  --button-bg: #26355c;
  --button-hover-bg: #35497c;
  --default-button-bg: #1746c8;
  --default-button-hover-bg: #2563eb;
  color-scheme: light dark;
}

html[data-theme='light'] {
  color-scheme: light;
}

html[data-theme='dark'] {
  color-scheme: dark;
}

#site-name a {
  display: inline-flex;
  align-items: center;
  gap: 10px;
  font-weight: 700;
}

#site-name a::before {
  content: '';
  width: 32px;
  height: 32px;
  border-radius: 8px;
  background: url('logo.svg') center / cover;
}

/* The admin's default widths hide the digits of a price and most of a title. */
input[type='number'] {
  width: 7em;
}

.aligned input.vTextField,
.aligned input.vURLField,
.aligned textarea.vLargeTextField {
  box-sizing: border-box;
  width: min(50em, 100%);
}

.model-story .field-body textarea {
  height: 30em;
}

/* Long headers wrap, so that a list's columns fit beside its filters. */
#changelist #result_list thead th {
  white-space: normal;
}

#result_list .field-format_name,
#result_list .field-__str__ {
  min-width: 14em;
}
