import { getCoverColor } from '@/theme/color';
import { PALETTES } from '@/theme/tokens';

/** Printers drop backgrounds by default, so colour appears only in text, rules and SVG. */
export function buildItineraryStyles(tripColor: string): string {
  const { foreground, mutedForeground, border } = PALETTES.light;
  const accent = getCoverColor(tripColor, 'light');
  return `
    @page { margin: 14mm; }
    * { margin: 0; box-sizing: border-box; }
    body { color: ${foreground}; font: 10pt/1.4 -apple-system, Roboto, 'Segoe UI', sans-serif; overflow-wrap: anywhere; }
    h1 { color: ${accent}; font-size: 24pt; line-height: 1.2; }
    header svg { display: block; width: 100%; margin-bottom: 10pt; border-radius: 8pt; }
    header p { font-size: 12pt; }
    h2 { margin-top: 18pt; padding-bottom: 3pt; border-bottom: 1.5pt solid ${accent}; color: ${accent}; font-size: 13pt; break-after: avoid; }
    h3 { font-size: 11.5pt; }
    article { display: flex; gap: 10pt; padding: 8pt 0; break-inside: avoid; }
    article + article, dl + article { border-top: 0.75pt solid ${border}; }
    time { flex: none; width: 64pt; font-size: 11.5pt; font-weight: bold; }
    .details { flex: 1; min-width: 0; }
    .muted, dt, footer { color: ${mutedForeground}; }
    .cancelled time { text-decoration: line-through; }
    .note { padding: 4pt 0; font-style: italic; white-space: pre-wrap; }
    article + .note { margin-top: -10pt; }
    .free-day { padding-top: 6pt; }
    dl { display: grid; grid-template-columns: 104pt 1fr; gap: 1pt 8pt; margin-top: 3pt; }
    body > dl { margin: -7pt 0 8pt 74pt; }
    dd { white-space: pre-wrap; }
    figure { flex: none; width: 32mm; text-align: center; }
    figure svg { display: block; width: 32mm; height: 32mm; }
    figcaption { font: bold 10pt ui-monospace, Menlo, monospace; }
    footer { margin-top: 18pt; font-size: 9pt; }
  `;
}
