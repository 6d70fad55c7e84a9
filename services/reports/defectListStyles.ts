import { DEFECT_STATUS_STYLES } from '@/constants/defectStatusStyles';
import { COLORS, TONES } from '@/constants/theme';
import { MARKUP_COLOR } from '@/domain/photoMarkup';
import { PRINT_PAGE } from '@/services/adapters/sharing';

const STATUS_RULES = Object.entries(DEFECT_STATUS_STYLES).map(
  ([status, { markerColor, numberColor, hasRing, tone }]) => `
.${status} .marker { border-color: ${hasRing ? COLORS[markerColor] : 'transparent'} }
.${status} .marker p { background: ${COLORS[markerColor]}; color: ${COLORS[numberColor]} }
.${status} .status { color: ${COLORS[TONES[tone].foreground]} }`,
);

/**
 * It names system fonts, because printing can start before an embedded font has loaded.
 *
 * Only iOS supports `-webkit-touch-callout`. There the margins are a print option, and
 * `break-inside` has no effect on a table row, so each row is a table of its own.
 */
export const DEFECT_LIST_CSS = `
@supports not (-webkit-touch-callout: none) {
  @page {
    size: A4;
    margin: ${PRINT_PAGE.margin}pt;
    @bottom-right { content: counter(page) " / " counter(pages); font: 8pt Roboto, Arial, sans-serif; color: ${COLORS.secondaryText} }
  }
}
@supports (-webkit-touch-callout: none) {
  table, thead, tbody { display: block }
  tr { display: table; width: 100%; table-layout: fixed }
}
* { box-sizing: border-box; margin: 0 }
html { -webkit-print-color-adjust: exact; print-color-adjust: exact; -webkit-text-size-adjust: none }
body { font: 9pt/1.35 Roboto, "Helvetica Neue", Arial, sans-serif; color: ${COLORS.text}; overflow-wrap: break-word }
p { white-space: pre-wrap }
header { display: flex; justify-content: space-between; gap: 16pt }
header .date { flex: none; margin-left: auto }
h1 { margin-top: 14pt; font-size: 22pt; color: ${COLORS.primary} }
.project { font-size: 12pt }
.summary { margin: 12pt 0 8pt; padding: 9pt 12pt; border-left: 3pt solid ${COLORS.primary}; border-radius: 3pt; background: ${COLORS.primaryTag} }
.count { font-size: 13pt; font-weight: 600 }
table { width: 100%; table-layout: fixed; border-spacing: 0 }
tr { break-inside: avoid }
th, td { padding: 7pt 8pt 7pt 0; text-align: left; vertical-align: top }
th { border-bottom: 1pt solid ${COLORS.primary}; font-weight: 600; color: ${COLORS.primary} }
td { border-bottom: 0.5pt solid ${COLORS.outline} }
.number-column { width: 42pt; padding-right: 0 }
.photo-column { width: 96pt }
.location-column { width: 17% }
.status-column { width: 18%; padding-right: 0 }
.marker { display: inline-block; border: 1pt solid; border-radius: 12pt; padding: 1pt }
.marker p { min-width: 18pt; padding: 0 4pt; border-radius: 9pt; font-size: 8pt; font-weight: 700; line-height: 18pt; text-align: center; white-space: nowrap }
.thumbnail { position: relative; width: 88pt; height: 66pt; border-radius: 3pt; overflow: hidden; background: ${COLORS.background} }
.thumbnail img, .thumbnail svg { display: block; width: 100%; height: 100%; object-fit: contain }
.thumbnail svg { position: absolute; top: 0; fill: none; stroke: ${MARKUP_COLOR}; stroke-linecap: round; stroke-linejoin: round }
.thumbnail p { padding: 22pt 10pt 0; font-size: 8pt; text-align: center }
.title { font-size: 10pt; font-weight: 600 }
.emphasis, .status, .alert { font-weight: 600 }
.contractor { margin-top: 3pt; color: ${COLORS.primary} }
.secondary { color: ${COLORS.secondaryText} }
.alert { color: ${COLORS.error} }
${STATUS_RULES.join('')}`;
