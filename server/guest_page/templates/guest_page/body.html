{# React's first render replaces the content of #root. Colours and metrics follow src/theme.ts and GuestHeader.tsx. #}
{# The font is the fallback: PT Sans is 47 kB, and would download ahead of the app's script. #}
{# The style sheet is outside #root because DeferredGallery.tsx keeps #served-grid for React's first frame. #}
{% if event %}
<style>
#served-page { --bar: {{ branding.light_accent_color|default:'#1976d2' }}; --page: #fff; --text: #212121; position: fixed; inset: 0; background: var(--page); color: var(--text); font: 700 1.25rem/1.6 system-ui, sans-serif }
#served-page[data-mode=dark] { --bar: #314049; --page: #202020; --text: #fff }
@media (prefers-color-scheme: dark) { #served-page:not([data-mode=light]) { --bar: #314049; --page: #202020; --text: #fff } }
#served-page h1 { margin: 0; overflow: hidden; font: inherit; text-overflow: ellipsis }
#served-page header { display: flex; align-items: center; gap: 12px; height: 56px; padding: 0 64px 0 12px; background: var(--bar); color: #fff; white-space: nowrap }
{# Firefox paints the alt text of an image that is still loading. #}
#served-page img { color: transparent }
#served-splash { padding: 35vh 24px 0; text-align: center }
#served-grid { position: absolute; inset: 100% 0 0; overflow: hidden scroll }
#served-grid div { position: absolute; width: 0; height: 0; background: rgb(128 128 128 / 16%) }
#served-grid img { display: block; width: 100%; height: 100%; object-fit: cover }
{# A hidden lazy image is not requested, so these wait until the app has moved the grid out of #served-page. #}
#served-page #served-grid img[loading=lazy] { display: none }
</style>
{% endif %}
<div id="root">
{% if event %}
<div id="served-page">
{% if is_participant %}
<header>{% include "guest_page/logo.html" with height=32 max_width=96 %}<h1>{{ event.name }}</h1></header>
{# src/events/guest/servedGrid.ts positions one tile for each embedded item. #}
<div id="served-grid">
{% for url in thumbnail_urls %}<div>{% if url %}<img {% if forloop.counter > eager_thumbnail_count %}loading="lazy" {% endif %}src="{{ url }}" alt="" fetchpriority="low" />{% endif %}</div>{% endfor %}
</div>
{% else %}
<div id="served-splash">{% include "guest_page/logo.html" with height=72 max_width=200 %}<h1>{{ event.name }}</h1></div>
{% endif %}
</div>
{% endif %}
</div>
{% if data %}{{ data|json_script:"served-data" }}{% endif %}
