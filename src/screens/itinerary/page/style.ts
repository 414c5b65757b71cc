/** The look of a shared page: the app's own, in either scheme, and black on white on paper. */
import { colours, ON_GENRE, type Colours } from '../../../ui/theme/colours';

const variables = ({ paper, surface, sunken, hairline, ink, muted, accent, accentSoft, danger }: Colours): string =>
  Object.entries({ paper, surface, sunken, hairline, ink, muted, accent, accentSoft, danger })
    .map(([name, colour]) => `--${name}:${colour};`)
    .join('');

export const STYLE = `
:root{${variables(colours.light)}color-scheme:light dark;
  --serif:"Iowan Old Style",Georgia,"Noto Serif","Hiragino Mincho ProN","Yu Mincho","Noto Serif CJK JP",serif}
@media screen and (prefers-color-scheme:dark){:root{${variables(colours.dark)}}.way{filter:brightness(1.6)}}
*{box-sizing:border-box;margin:0;padding:0}
html{-webkit-text-size-adjust:100%;-webkit-print-color-adjust:exact;print-color-adjust:exact}
body{background:var(--paper);color:var(--ink);font:1rem/1.45 system-ui,sans-serif;overflow-wrap:anywhere}
main,footer{max-width:62rem;margin:auto;padding:1rem}
h1,h2,h3,.name{font-family:var(--serif);line-height:1.25;font-weight:700}
h1{font-size:clamp(2rem,8vw,3.25rem);margin:.125rem 0 .5rem}
h2{font-size:1.375rem}
h3{font-size:1.1875rem;margin:.125rem 0}
ol,ul{list-style:none}
a{color:var(--accent)}
img{display:block;object-fit:cover;background:var(--sunken)}
section{margin-top:2.5rem}
.plan section,nav{margin-top:1.5rem}

.collage{display:grid;gap:.25rem;height:clamp(13rem,56vw,22rem);margin-bottom:1.25rem;border-radius:1rem;overflow:hidden}
.collage img{width:100%;height:100%;min-height:0}
.of-2{grid-template:100%/1fr 1fr}
.of-3{grid-template:1fr 1fr/3fr 2fr}
.of-3 img:first-child{grid-row:span 2}
.kicker{color:var(--accent);font-size:.8125rem;font-weight:700;letter-spacing:.12em;text-transform:uppercase}
.lead+.lead,.fact,.estimates,.when,.leg,footer{color:var(--muted)}
.fact,.estimates,.when,.leg,.warning,footer{font-size:.875rem}
.estimates{margin-top:.75rem}
.place .fact{white-space:pre-line}

.sketch{display:block;width:100%;margin-bottom:1rem;border-radius:1rem;
  background:radial-gradient(var(--hairline) 1.25px,transparent 1.5px) 0 0/1rem 1rem var(--sunken)}
.way{fill:none;stroke-width:3;stroke-linecap:round;stroke-linejoin:round}
.stop,.home{stroke:var(--sunken);stroke-width:2}
.home{fill:var(--ink)}
.roof{fill:var(--paper)}
.number{fill:${ON_GENRE};font-size:14px;font-weight:700;text-anchor:middle}
.label{fill:var(--ink);font-size:12px;font-weight:600;paint-order:stroke;stroke:var(--sunken);stroke-width:4;stroke-linejoin:round}
.scale{fill:none;stroke:var(--muted);stroke-width:1.5}
.legend{fill:var(--muted);font-size:11px}

.mark{position:absolute;left:0;display:block;width:1.75rem;height:1.75rem;border-radius:50%;background:var(--day);
  color:${ON_GENRE};font-size:.875rem;font-weight:700;line-height:1.75rem;text-align:center}
nav a{position:relative;display:block;padding:.625rem 0 .625rem 2.5rem;color:inherit;text-decoration:none}
nav li+li{border-top:1px solid var(--hairline)}
nav .fact{display:-webkit-box;overflow:hidden;-webkit-box-orient:vertical;-webkit-line-clamp:2}

.heading{margin-bottom:1rem;padding-top:1.5rem;border-top:1px solid var(--hairline)}
.free .heading{margin-bottom:.25rem}
.day-name{display:table;margin-bottom:.5rem;padding:.125rem .75rem;border-radius:1rem;background:var(--day);
  color:${ON_GENRE};font:700 .875rem/1.5 system-ui,sans-serif}
@supports (color:color-mix(in srgb,red,red)){.mark,.day-name{background:color-mix(in srgb,var(--day) 92%,black)}}
.timeline>li{position:relative;padding-left:2.5rem}
.timeline>li:not(:last-child)::before{content:"";position:absolute;top:0;bottom:0;left:calc(.875rem - 1px);
  border-left:2px solid var(--day)}
.timeline>.leg{padding-top:.75rem;padding-bottom:1rem}
.timeline>.leg:not(:last-child)::before{border-left-style:dotted}
.timeline>li:not(.leg)+li:not(.leg){margin-top:1rem}
.leg em{display:block;color:var(--ink);font-style:normal}
.base .mark{background:var(--ink)}
.when b{color:var(--ink)}
.tag{padding:.0625rem .5rem;border-radius:1rem;background:var(--accentSoft);color:var(--accent);font-weight:600;white-space:nowrap}

.place{display:flow-root}
.place>img{float:right;width:clamp(4.5rem,24vw,7.5rem);height:clamp(4.5rem,24vw,7.5rem);margin:0 0 .5rem .75rem;border-radius:.75rem}
.warning{color:var(--danger);font-weight:600}
.note{clear:both;margin-top:.5rem;padding:.5rem .75rem;border-radius:.5rem;background:var(--sunken);
  font-size:.9375rem;white-space:pre-line}
.note small{display:block;color:var(--muted)}
.photos{clear:both;display:grid;grid-template-columns:repeat(auto-fill,minmax(7rem,1fr));gap:.25rem;padding-top:.5rem}
.photos img{width:100%;aspect-ratio:1;border-radius:.5rem}
.links{display:flex;flex-wrap:wrap;width:max-content;max-width:100%;position:relative;left:-.5rem;margin:-.25rem 0 -.5rem;font-size:.875rem;font-weight:600}
.links a{padding:.75rem .5rem;text-decoration:none}
.places{display:grid;grid-template-columns:repeat(auto-fill,minmax(min(100%,24rem),1fr));gap:.75rem;margin-top:.75rem}
.places li{padding:.875rem 1rem .625rem;border:1px solid var(--hairline);border-radius:1rem;background:var(--surface)}
footer{padding:1.5rem 1rem 2.5rem}

@media print,(min-width:50rem){
  .route{display:flow-root}
  .sketch{float:left;width:44%}
  .sketch+ol{margin-left:48%}
}
@media screen and (min-width:50rem){main{padding-top:2rem}.day .sketch{position:sticky;top:1rem}}
@page{margin:14mm}
@media print{
  :root{--paper:#fff;--surface:#fff;--sunken:${colours.light.paper};font-size:10pt}
  main,footer{max-width:none;padding:0}
  footer{margin-top:2rem}
  .links{display:none}
  .sketch{border:1px solid var(--hairline);background:var(--sunken)}
  .place>img{width:5.5rem;height:5.5rem}
  .timeline>.leg{padding-top:.5rem;padding-bottom:.5rem}
  .day,li,.sketch,footer{break-inside:avoid}
  .plan .day{break-inside:auto}
  h2,.heading,.leg{break-after:avoid}
}
`;
