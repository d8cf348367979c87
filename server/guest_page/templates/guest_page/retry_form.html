{# Unlike a link, a form keeps the URL's fragment, which holds the token of a PIN or a private link. #}
{# The timestamp changes the query. With an unchanged one, the browser would only scroll to the fragment. #}
<form><button name="retry" value="{% now 'Uu' %}">Try Again</button></form>
