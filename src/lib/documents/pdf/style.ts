import { INK } from '@/lib/common/page';

export const DOCUMENT_STYLE = `
body { line-height: 1.42; }
.columns { table-layout: fixed; }
.letterhead { border-bottom: 2pt solid ${INK.accent}; }
.letterhead td { vertical-align: middle; padding: 0 0 5mm 8mm; }
.letterhead .brand { width: 100%; padding-left: 0; font-size: 18pt; line-height: 1.2; font-weight: 700; }
.brand img { display: block; max-width: 64mm; max-height: 24mm; }
.title { text-align: right; }
.title h1 { font-size: 28pt; line-height: 1.2; letter-spacing: -0.02em; }
.number {
  width: max-content; max-width: 66mm; margin: 0.5mm 0 0 auto;
  font-size: 12pt; font-weight: 600; white-space: pre-wrap;
}
.stamp { padding: 1mm 4mm; border: 2pt solid; border-radius: 1.5mm; font-size: 15pt; font-weight: 800; }
.stamp.draft { color: ${INK.quiet}; border-style: dashed; }
.stamp.paid { color: ${INK.accent}; }
.stamp.void { color: #a82c2c; }

.particulars { margin: 6mm 0; }
.particulars td { padding-right: 7mm; }
.particulars .facts { width: 30%; padding-right: 0; }
.site { margin-top: 3mm; }
.facts th { white-space: nowrap; padding: 0 3mm 0.8mm 0; }
.facts td { text-align: right; font-weight: 600; padding: 0; }

.job { font-size: 13pt; line-height: 1.25; font-weight: 700; margin-bottom: 1mm; }
.offer { margin-bottom: 2mm; border-top: 0.5pt solid ${INK.rule}; }
.offer td { padding-top: 4mm; vertical-align: middle; }
.offer .job { font-size: 16pt; }
.offer .figure { padding-left: 8mm; }
.price { font-size: 20pt; line-height: 1.15; font-weight: 800; color: ${INK.accent}; }
.rows .section th { padding-top: 4mm; font-size: 10.5pt; font-weight: 700; color: ${INK.accent}; }
.section { page-break-after: avoid; }
.rows .section-total td { border-bottom: 0; font-weight: 700; }
.section-total { page-break-before: avoid; }
.section-total .name { text-align: right; font-weight: 600; color: ${INK.quiet}; }
.description { width: 100%; }
.description div { min-width: 30mm; }
.lines .figure { padding-left: 6mm; }
.lines .unit { padding-left: 2mm; }
.unit div { width: max-content; max-width: 20mm; }
.amount { font-weight: 600; }

.closing { padding-top: 5mm; }
.next { width: 45%; padding: 1.4mm 8mm 0 0; }
.when { font-weight: 700; margin-bottom: 1mm; }
.sums { margin-bottom: 2mm; }
.sums th, .sums td { padding: 1mm 0; }
.sums td { padding-left: 4mm; vertical-align: bottom; }
.sums .aside { color: ${INK.quiet}; font-style: italic; }
.sums .total { font-weight: 700; border-top: 0.5pt solid ${INK.rule}; }
.result { border-top: 2pt solid ${INK.accent}; font-weight: 700; }
.result th, .result td { padding-top: 2mm; font-size: 14pt; }
.result td { color: ${INK.accent}; }
.block { margin-top: 6mm; }
.block h2 { font-size: 10.5pt; font-weight: 700; }
.block .sums { margin-bottom: 0; }
.block .sums th { word-break: break-word; }
.block .sums th, .block .sums td { padding-top: 0.7mm; padding-bottom: 0.7mm; }
.block .sums .total:last-child { border-top: 1pt solid ${INK.text}; }
.sign { margin-top: 9mm; table-layout: fixed; }
.sign td { padding-right: 8mm; font-size: 8.5pt; color: ${INK.quiet}; }
.sign td:last-child { width: 22%; padding-right: 0; }
.sign div { padding-top: 1mm; border-top: 0.5pt solid ${INK.text}; }
.notice { margin-top: 5mm; padding: 2.5mm 4mm; border: 1pt solid ${INK.text}; border-radius: 1.5mm; }
.wording { margin-top: 5mm; font-size: 9pt; }

.cancellation { page-break-before: always; }
.cancellation h1 { font-size: 20pt; margin-bottom: 2mm; }
.cancellation h2 { margin-top: 3.5mm; font-size: 10.5pt; font-weight: 700; }
.cancellation p { margin-top: 1mm; }
.cancellation ul { padding-left: 5mm; }
.cancellation .sign td:last-child { width: 34%; }
.tick { width: 9mm; }
.tick div { width: 5.5mm; height: 5.5mm; margin-top: 1mm; border: 1pt solid ${INK.text}; }
.tear-off { margin-top: 7mm; padding-top: 1mm; border-top: 1pt dashed ${INK.quiet}; }
`;
