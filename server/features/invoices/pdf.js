import { buffer } from 'node:stream/consumers';
import { tz } from '@date-fns/tz';
import { COLOURS } from '@parking/common/colours';
import { formatEuros } from '@parking/common/money';
import { withoutAccents } from '@parking/common/text';
import { format } from 'date-fns/format';
import PDFDocument from 'pdfkit';
import { translate } from '../../i18n.js';

const MARGIN = 56;
const AMOUNT_WIDTH = 110;
/** Basque writes negative amounts with it. */
const MINUS_SIGN = '\u2212';

/** The built-in fonts hold Western European letters only; any other loses its accent, or becomes a `?`. */
const printable = (text) =>
  text
    .replaceAll(MINUS_SIGN, '-')
    .replace(/[^ -~\u00A0-\u00FF€‘’–—]/gu, (character) =>
      withoutAccents(character).replace(/[^ -~·]/gu, '?'),
    );

const formatAt = (instant, timeZone, pattern) => format(instant, pattern, { in: tz(timeZone) });

function penOn(document) {
  const width = document.page.width - 2 * MARGIN;
  const style = ({ size = 10.5, bold, colour = COLOURS.onSurface }) =>
    document
      .font(bold ? 'Helvetica-Bold' : 'Helvetica')
      .fontSize(size)
      .fillColor(colour);
  return {
    /** A paragraph, with an amount at its right if one is given. */
    write(text, { amount, ...look } = {}) {
      const top = document.y;
      style(look);
      if (amount) document.text(printable(amount), MARGIN, top, { width, align: 'right' });
      document.text(printable(text), MARGIN, top, {
        width: amount ? width - AMOUNT_WIDTH : width,
        lineGap: 5,
      });
    },
    rule() {
      const y = document.y + 10;
      document
        .moveTo(MARGIN, y)
        .lineTo(MARGIN + width, y)
        .stroke(COLOURS.outlineVariant);
      document.y = y + 16;
    },
  };
}

/** An invoice as a one-page PDF. @returns {Promise<Buffer>} */
export function renderInvoice(invoice, issuer, language) {
  const { kind, number, corrects, total, tax, taxName, taxPercent, service, issuedAt } = invoice;
  const t = (key, values) => translate(language, `invoice.${key}`, values);
  const euros = (cents) => formatEuros(cents, language);
  const when = (instant) => formatAt(instant, service.timeZone, 'dd/MM/yyyy HH:mm');
  const quiet = { colour: COLOURS.onSurfaceVariant };

  const document = new PDFDocument({
    size: 'A4',
    margin: MARGIN,
    lang: language,
    info: { Title: `${t(kind)} ${number}`, Author: issuer.name, CreationDate: issuedAt },
  });
  const { write, rule } = penOn(document);

  write(t(kind), { size: 22, bold: true, colour: COLOURS.primary });
  write(t('number', { number }), { bold: true });
  write(t('issued', { date: formatAt(issuedAt, 'Europe/Madrid', 'dd/MM/yyyy') }));
  if (corrects) write(t('corrects', { number: corrects }));
  if (issuer.isTest) write(t('test'), { bold: true, colour: COLOURS.error });
  rule();

  write(issuer.name, { bold: true });
  write(`NIF ${issuer.nif}`);
  rule();

  write(t('service'), { bold: true, amount: euros(total) });
  write([service.street, service.municipality].filter(Boolean).join(', '));
  write(`${when(service.start)} – ${when(service.end)}`, quiet);
  write(
    t(service.unit, { count: service.quantity, price: euros(Math.abs(total) / service.quantity) }),
    quiet,
  );
  rule();

  write(t('base'), { amount: euros(total - tax) });
  write(`${taxName} ${taxPercent.toLocaleString(`${language}-ES`)} %`, { amount: euros(tax) });
  document.moveDown(0.5);
  write(t('total', { taxName }), { size: 14, bold: true, amount: euros(total) });

  document.end();
  return buffer(document);
}
