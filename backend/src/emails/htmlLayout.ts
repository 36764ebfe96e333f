import type { Language } from "@nidelle/contracts";
import Handlebars from "handlebars";

/** `appLink` is a result of buildAppLink. `note` is secondary text. */
export type EmailBlock =
  { heading: string } | { paragraph: string } | { items: string[] } | { appLink: string } | { note: string };

interface LayoutValues {
  language: Language;
  title: string;
  facilityName: string;
  blocks: EmailBlock[];
  appLinkLabel?: string;
  unsubscribeLink?: { url: string; label: string };
  /** For a web page: a button that posts to the page's own URL. */
  submitLabel?: string;
}

const BUTTON_STYLE =
  "display:inline-block;padding:14px 24px;border:0;border-radius:12px;background:#6B3A66;color:#FFFFFF;font-size:16px;font-weight:600;text-decoration:none";

// Email clients need tables and inline styles. The layout loads no remote resource, so it cannot track a reader.
const LAYOUT_TEMPLATE = `<!doctype html>
<html lang="{{language}}">
<head>
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>{{title}}</title>
</head>
<body style="margin:0;background:#FAF7F5">
<table role="presentation" width="100%" cellpadding="0" cellspacing="0" style="background:#FAF7F5"><tr><td align="center" style="padding:24px 16px">
<table role="presentation" width="100%" cellpadding="0" cellspacing="0" style="max-width:560px;color:#2A2324;font:16px/24px Inter,Helvetica,Arial,sans-serif;word-break:break-word">
<tr><td style="padding:0 8px 16px">
<div style="color:#6B3A66;font-size:24px;line-height:30px;font-weight:700">Nidelle</div>
<div style="color:#64585A;font-size:14px">{{facilityName}}</div>
</td></tr>
<tr><td style="padding:24px 24px 8px;border:1px solid #E8DEDA;border-radius:16px;background:#FFFFFF">
{{#each blocks}}
{{#if heading}}
<h2 style="margin:0 0 8px;font-size:20px;line-height:26px">{{heading}}</h2>
{{else if paragraph}}
<p style="margin:0 0 16px">{{> lines text=paragraph}}</p>
{{else if items}}
<ul style="margin:0 0 16px;padding-left:20px">{{#each items}}<li>{{this}}</li>{{/each}}</ul>
{{else if appLink}}
<p style="margin:0 0 16px"><a href="{{appLink}}" style="${BUTTON_STYLE}">{{@root.appLinkLabel}}</a></p>
{{else if note}}
<p style="margin:0 0 16px;color:#64585A;font-size:14px;line-height:20px">{{> lines text=note}}</p>
{{/if}}
{{/each}}
{{#if submitLabel}}
<form method="post" style="margin:0 0 16px"><button style="${BUTTON_STYLE}">{{submitLabel}}</button></form>
{{/if}}
</td></tr>
{{#with unsubscribeLink}}
<tr><td style="padding:16px 8px;font-size:14px"><a href="{{url}}" style="color:#64585A">{{label}}</a></td></tr>
{{/with}}
</table>
</td></tr></table>
</body>
</html>`;

const handlebars = Handlebars.create();
handlebars.registerHelper("splitLines", (text: string) => text.split(/\r?\n/));
handlebars.registerPartial("lines", "{{#each (splitLines text)}}{{this}}{{#unless @last}}<br>{{/unless}}{{/each}}");

/** Handlebars escapes every value, so users' text is never markup. */
export const renderHtmlLayout = handlebars.compile<LayoutValues>(LAYOUT_TEMPLATE);
