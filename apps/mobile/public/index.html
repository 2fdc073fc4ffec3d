<!doctype html>
<html lang="en" dir="ltr">
	<head>
		<meta charset="utf-8" />
		<meta name="viewport" content="width=device-width, initial-scale=1, shrink-to-fit=no" />
		<meta name="theme-color" content="#006B78" />
		<title>%WEB_TITLE%</title>
		<link rel="manifest" href="/manifest.json" />
		<link rel="apple-touch-icon" href="/icon-192.png" />
		<!-- React Native's views fill the window and scroll by themselves. -->
		<style id="expo-reset">
			html,
			body {
				height: 100%;
			}
			body {
				overflow: hidden;
			}
			#root {
				display: flex;
				height: 100%;
				flex: 1;
			}
		</style>
	</head>
	<body>
		<noscript>Turn on JavaScript to use Digbook.</noscript>
		<div id="root"></div>
	</body>
</html>
