// A page's first formatted date or number loads the browser's locale data. Here that overlaps the app's download.
new Date().toLocaleTimeString();
(1000).toLocaleString();
