/** Fits one sheet of A4 or Letter. The bars are backgrounds, which a browser prints only when told to. */
export const STYLE = `
@page { margin: 12mm }
* { box-sizing: border-box; margin: 0; padding: 0; print-color-adjust: exact; -webkit-print-color-adjust: exact }
body { max-width: 760px; margin: 32px auto; padding: 0 16px; color: #000; background: #fff;
  font: 14px/1.4 system-ui, sans-serif; overflow-wrap: break-word }
@media print { body { max-width: none; margin: 0; zoom: 0.78 } }
header p { color: #0066d6; font-size: 18px; font-weight: 600 }
h1 { font-size: 32px; line-height: 1.2 }
h2 { font-size: 17px; margin-bottom: 6px }
section { margin-top: 20px; break-inside: avoid }
dl { display: flex; flex-wrap: wrap; gap: 8px }
dl div { flex: 1 1 auto; display: flex; flex-direction: column-reverse; padding: 10px 14px; border-radius: 12px }
dd { font-weight: 700 }
dd small { font-size: 13px; font-weight: 400 }
.totals div { flex-basis: 40%; background: #eaf7ed }
.totals dd { font-size: 24px }
.equivalents div { background: #ebf3fe }
.equivalents dd { font-size: 17px }
.muted { margin: 10px 0 4px }
dt, .muted, thead, footer, .method p { color: #555 }
.empty { margin-top: 20px; padding: 32px; border-radius: 12px; background: #f5f5f5; font-size: 18px; text-align: center }
.chart { display: flex; align-items: end; gap: 6px; list-style: none; font-size: 12px; text-align: center }
.chart li { flex: 1; min-width: 0 }
i { display: block; border-radius: 4px }
.chart i { min-height: 1px; margin: 2px 12%; background: #0066d6 }
table { width: 100%; border-collapse: collapse; font-variant-numeric: tabular-nums }
th, td { padding: 4px 0 4px 8px; border-bottom: 1px solid #e0e0e0; text-align: right; font-weight: 400 }
th:first-child { padding-left: 0; text-align: left }
th:has(i) { width: 40% }
th i { height: 5px; background: #5856d6 }
.method { font-size: 12px }
.method table { margin-top: 6px }
footer { margin-top: 20px; font-size: 12px }
`;
