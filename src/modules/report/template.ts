/** Mustache escapes every value but the stylesheet. */
export const template = `<!doctype html>
<html lang="{{language}}">
<head>
<meta charset="utf-8">
<meta http-equiv="Content-Security-Policy" content="default-src 'none'; style-src 'unsafe-inline'; font-src data:">
<title>{{heading}} · {{profileName}}</title>
<style>{{{stylesheet}}}</style>
</head>
<body>
{{#pages}}
<article class="page{{#isFirst}} first{{#isRoomy}} roomy{{/isRoomy}}{{/isFirst}}">
<p class="note running"><bdi>{{profileName}}</bdi><span>{{number}}</span></p>
{{#isFirst}}
<header>
  {{#mark}}
  <svg width="30" height="30" viewBox="0 0 {{size}} {{size}}" aria-hidden="true">
    <rect width="{{size}}" height="{{size}}" rx="{{cornerRadius}}" fill="{{ground}}"/>
    <path d="{{sun.path}}" fill="{{sun.color}}"/>
    <path d="{{water.path}}" stroke="{{water.color}}" stroke-width="{{water.width}}" stroke-linecap="round"/>
  </svg>
  {{/mark}}
  <h1>{{appName}} · {{heading}}</h1>
  <span class="note">{{madeOn}}</span>
</header>
{{/isFirst}}
{{#bands}}
<section class="band">
  {{#chapter}}<h2>{{.}}</h2>{{/chapter}}
  <div class="cards">
    {{#cards}}
    <div class="card {{look}}">
      {{#title}}<h3>{{.}}</h3>{{/title}}
      {{#text}}<p>{{.}}</p>{{/text}}
      {{#caption}}<p class="caption">{{.}}</p><p class="figure">{{figure}}</p><p>{{unit}}</p>{{/caption}}
      {{#intro}}<p class="note">{{.}}</p>{{/intro}}
      {{#plot}}
      <svg class="plot" viewBox="0 0 {{width}} {{height}}" font-size="11" fill="{{ink}}" aria-hidden="true">
        {{#paths}}<path d="{{d}}" fill="{{fill}}" stroke="{{stroke}}" stroke-width="{{weight}}" stroke-dasharray="{{dashes}}"/>{{/paths}}
        {{#dots}}<circle cx="{{x}}" cy="{{y}}" r="4" fill="{{color}}"/>{{/dots}}
        {{#labels}}<text x="{{x}}" y="{{y}}" text-anchor="{{anchor}}">{{text}}</text>{{/labels}}
      </svg>
      {{/plot}}
      {{#table}}
      <table class="ruled">
        <tr>{{#columns}}<th class="note">{{.}}</th>{{/columns}}</tr>
        {{#rows}}<tr{{#strong}} class="strong"{{/strong}}>{{#cells}}<td>{{.}}</td>{{/cells}}</tr>{{/rows}}
      </table>
      {{/table}}
      {{#facts.length}}
      <table>
        {{#facts}}
        <tr{{#strong}} class="strong"{{/strong}}>
          <td>{{label}}{{#note}}<div class="note">{{.}}</div>{{/note}}{{#sum}}<div class="note">{{.}}</div>{{/sum}}</td>
          <td class="value">{{value}}</td>
        </tr>
        {{/facts}}
      </table>
      {{/facts.length}}
      {{#notes}}<p class="note">{{.}}</p>{{/notes}}
    </div>
    {{/cards}}
  </div>
  {{#footnotes}}<p class="note">{{.}}</p>{{/footnotes}}
</section>
{{/bands}}
</article>
{{/pages}}
</body>
</html>
`;
