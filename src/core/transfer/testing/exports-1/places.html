<!DOCTYPE NETSCAPE-Bookmark-file-1>
<META HTTP-EQUIV="Content-Type" CONTENT="text/html; charset=UTF-8">
<TITLE>Bookmarks</TITLE>
<H1>Bookmarks</H1>
<DL><p>
<DT><H3 ID="saved-places">Saved Places</H3>
<DL><p>
<DT><A HREF="https://example.com/ao?a=1&amp;b=2" ADD_DATE="1767312000" TAGS="no#1,&quot;tea, cake&quot;" data-shop_name="喫茶あお" data-address="神戸市中央区海岸通1-2" data-latitude="34.6861" data-longitude="135.1903" data-pin_precision="block" data-genre="Food" data-page_description="Since 1962" data-to_visit="yes" data-event_date="2026-03-01" data-saved_at="2026-01-02T00:00:00.000Z" data-image_url="https://example.com/ao.jpg">喫茶あお &amp; co</A>
<DD>=Pudding
by the &lt;window&gt;
</DL><p>
</DL><p>
