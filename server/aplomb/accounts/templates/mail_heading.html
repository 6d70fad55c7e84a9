<h1 style="margin: 0 0 8px; color: #1b2430; font-size: 20px; line-height: 26px">{{ heading }}</h1>
