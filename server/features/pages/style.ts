/** Inlined in every page, so that a page is one request. The colours are the app's. */
export const STYLE = `
:root{color-scheme:light dark;--ground:#f3f5f7;--card:#fff;--text:#14202b;--muted:#5b6875;--line:#e4e8ec;--accent:#0b7a75;--on-accent:#fff;--soft:#e9f6f4;--danger:#c8321e;--danger-soft:#fef1ee}
@media(prefers-color-scheme:dark){:root{--ground:#0e151b;--card:#182129;--text:#eaf0f4;--muted:#9daab6;--line:#2a3641;--accent:#4cc7bd;--on-accent:#06211f;--soft:#143534;--danger:#ff8873;--danger-soft:#38201d}}
*{box-sizing:border-box}
body{max-width:42rem;margin:0 auto;background:var(--ground);color:var(--text);font:1rem/1.6 -apple-system,"Apple SD Gothic Neo",Roboto,"Noto Sans KR","Noto Sans CJK KR",system-ui,sans-serif;word-break:keep-all;overflow-wrap:anywhere}
a{color:var(--accent)}
a:active{opacity:.7}
h1{margin:.25rem 0 .5rem;font-size:1.375rem;line-height:1.35}
h2{margin:1.75rem 0 .5rem;font-size:1.125rem}
p,ul,ol{margin:.5rem 0}
ul,ol{padding-left:1.4rem}
li{margin:.4rem 0}
pre{white-space:pre-wrap}
blockquote{margin:.75rem 0;padding:.5rem 1rem;border-radius:14px;background:var(--soft)}
table{width:100%;margin:.75rem 0;border-collapse:collapse;font-size:.9375rem}
td:first-child{min-width:5.5rem}
th,td{padding:.6rem .75rem .6rem 0;border-bottom:1px solid var(--line);text-align:left;vertical-align:top}
th,.detail{color:var(--muted);font-size:.8125rem}
header,footer{display:flex;flex-wrap:wrap;align-items:center;gap:0 1rem;padding:.25rem 1rem}
header{justify-content:space-between}
header a,footer a,nav a{display:inline-flex;align-items:center;min-height:44px;text-decoration:none}
header a{font-weight:700}
footer{padding-bottom:2rem;font-size:.8125rem}
footer a{color:var(--muted)}
nav{display:flex;flex-wrap:wrap;gap:.5rem}
nav a{padding:0 1rem;border-radius:22px;background:var(--ground);color:var(--text)}
.card{margin:0 .75rem .75rem;padding:1rem;border-radius:16px;background:var(--card)}
.card>h2:first-child{margin-top:0}
.button{display:block;margin:.75rem 0;padding:.7rem 1rem;border-radius:14px;background:var(--accent);color:var(--on-accent);font-weight:700;text-align:center;text-decoration:none}
.actions{display:flex;flex-wrap:wrap;gap:0 .5rem;margin-top:.75rem}
.actions a{flex:1 1 8rem;margin:.25rem 0;padding-inline:.5rem;font-size:.9375rem}
.quiet{background:var(--soft);color:var(--accent)}
.call{background:#c8321e;color:#fff}
.row{display:block;margin-top:.25rem;padding:.6rem 0}
summary{padding:.65rem 0;font-weight:700;cursor:pointer}
details+details{border-top:1px solid var(--line)}
h3{margin:.75rem 0 0;font-size:1rem}
.numbers{display:flex;flex-wrap:wrap;gap:.5rem}
.numbers a{flex:1 1 max(26%,4.5rem);padding:.6rem .25rem;border-radius:14px;background:var(--ground);color:var(--text);font-size:.875rem;text-align:center;text-decoration:none}
.numbers b{display:block;color:var(--danger);font-size:1.625rem;line-height:1.3}
`.replaceAll('\n', '')

/** For the same content inside the app's page, whose own styles fix the body to the screen. */
export const STYLE_INSIDE_APP = `${STYLE}
html,body{position:static;height:auto;max-height:none;overflow:visible}
.launch{display:none}`
