export { CARD_CSS } from './cardCss';
export { cardHtml } from './cardHtml';
export { escapeHtml } from './escapeHtml';
export { MOST_PRINT_LANGUAGES, PRINT_FORMATS, type PrintFormat } from './print/formats';
export { printDocument } from './print/printDocument';
export { printFileName, printTitle } from './print/printFileName';
export { wordWidth } from './print/textWidth';
export { SEVERITY_COLORS } from './severityColors';
