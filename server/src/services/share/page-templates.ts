import { palettes } from '@moto/core/look/palettes';
import Handlebars from 'handlebars';
import { PAGE_STYLE } from './page-style';

const templates = Handlebars.create();

templates.registerPartial(
  'page',
  `<!doctype html>
<html lang="en">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="robots" content="noindex, nofollow">
<meta name="referrer" content="no-referrer">
<meta name="theme-color" content="${palettes.dark.card}">
<link rel="icon" href="data:,">
<title>{{title}}</title>
<meta property="og:site_name" content="Moto Social">
<meta property="og:title" content="{{title}}">
{{#with preview}}
<meta property="og:type" content="website">
<meta property="og:url" content="{{url}}">
<meta property="og:description" content="{{description}}">
<meta property="og:image" content="{{url}}/preview.png">
<meta property="og:image:width" content="{{width}}">
<meta property="og:image:height" content="{{height}}">
<meta property="og:image:alt" content="The line of the trip">
<meta name="twitter:card" content="summary_large_image">
{{/with}}
<style>${PAGE_STYLE}</style>
</head>
<body>
<header class="bar"><div><a class="brand" href="/">Moto Social</a></div></header>
{{> @partial-block}}
</body>
</html>`,
);

export const tripTemplate = templates.compile<object>(`{{#> page}}
<main class="trip">
<div class="map">
{{#with map}}
<svg viewBox="0 0 {{width}} {{height}}" role="img" aria-label="The line of the trip">
<path d="{{dashed}}" stroke-dasharray="1 9"/>
<path d="{{solid}}"/>
<circle cx="{{start.x}}" cy="{{start.y}}" r="8" fill="var(--mapGround)" stroke="var(--foreground)" stroke-width="4"/>
<circle cx="{{end.x}}" cy="{{end.y}}" r="9" fill="var(--foreground)"/>
{{#each towns}}
<circle cx="{{x}}" cy="{{y}}" r="3.5" fill="var(--muted)"/>
<text x="{{labelX}}" y="{{y}}" dy="-13">{{name}}</text>
{{/each}}
</svg>
{{else}}
<p class="muted">This trip shows no line: it is very short, or lies in a privacy zone.</p>
{{/with}}
</div>
<div class="details">
<div>
<h1 dir="auto">{{title}}</h1>
<div class="rider">
{{#if avatarUrl}}<img class="face" src="{{avatarUrl}}" alt="">{{else}}<span class="face" aria-hidden="true">{{initial}}</span>{{/if}}
<div><b><bdi>{{rider}}</bdi></b><p class="muted">{{byline}}</p></div>
</div>
</div>
{{#if figures}}
<dl class="panel">
{{#each figures}}<div><dt class="muted">{{label}}</dt><dd>{{value}} <small>{{unit}}</small></dd></div>{{/each}}
</dl>
{{/if}}
<a class="button" href="{{appUrl}}">Open in the app</a>
{{#with chart}}
<section class="panel">
<div class="ends"><h2>Elevation</h2><span class="muted">{{range}}</span></div>
<svg class="chart" viewBox="0 0 {{width}} {{height}}" preserveAspectRatio="none" role="img" aria-label="Elevation, {{range}}">
<path d="{{elevationArea}}" fill="var(--accentSoft)"/>
<path d="{{elevationLine}}" fill="none" stroke="var(--accent)" stroke-width="2" stroke-linejoin="round" vector-effect="non-scaling-stroke"/>
</svg>
<div class="ends muted"><span>0</span><span>{{length}}</span></div>
</section>
{{/with}}
{{#if photos}}
<section>
<h2>Photos</h2>
<div class="photos">
{{#each photos}}<a href="{{url}}"><img src="{{thumbnailUrl}}" alt="{{alt}}" width="400" height="400" loading="lazy"></a>{{/each}}
</div>
</section>
{{/if}}
<footer class="muted">
<p>The start and end are left out to protect the rider, and the figures count only what is shown.{{#if map.towns}} Town names: GeoNames, CC BY 4.0.{{/if}}</p>
<a href="?units={{otherUnits.code}}" rel="nofollow">Show in {{otherUnits.name}}</a>
</footer>
</div>
</main>
{{/page}}`);

export const unavailableTemplate = templates.compile<{ title: string }>(`{{#> page}}
<main class="gone">
<h1>{{title}}</h1>
<p class="muted">The link was closed, or the trip has not finished uploading. Ask the rider for a new link, or try again later.</p>
</main>
{{/page}}`);
