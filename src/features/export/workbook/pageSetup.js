/** In inches. With wider sides, phone numbers can print below 8 pt. */
export const MARGINS = {
  left: 0.3,
  right: 0.3,
  top: 0.65,
  bottom: 0.53,
  header: 0.35,
  footer: 0.28,
};

const [A4_WIDTH, A4_HEIGHT] = [8.27, 11.69];

// What fitting the seven columns to the paper's width shrinks the sheet to.
const PRINT_SCALE = 0.82;

/** In points. */
export const PRINTED_WIDTH = 72 * (A4_WIDTH - MARGINS.left - MARGINS.right);

/** In the sheet's own points, as row heights are. */
export const PAGE_HEIGHT =
  (72 * (A4_HEIGHT - MARGINS.top - MARGINS.bottom)) / PRINT_SCALE;

/** The elements of a sheet that xlsx cannot write. */
export const SHEET_SETUP = {
  fitToPage: '<sheetPr><pageSetUpPr fitToPage="1"/></sheetPr>',
  frozenHeader:
    '<sheetViews><sheetView tabSelected="1" workbookViewId="0">' +
    '<pane ySplit="1" topLeftCell="A2" activePane="bottomLeft" state="frozen"/>' +
    '<selection pane="bottomLeft" activeCell="A2" sqref="A2"/>' +
    '</sheetView></sheetViews>',
  // Without a default height, Apple's previews have drawn huge rows.
  defaults: '<sheetFormatPr defaultRowHeight="12"/>',
  centred: '<printOptions horizontalCentered="1"/>',
  paper:
    '<pageSetup paperSize="9" orientation="portrait" fitToWidth="1" fitToHeight="0"/>',
};
