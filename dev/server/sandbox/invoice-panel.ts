import { formatIban, formatPaymentQr, formatPaymentReference } from '@pots/contract';
import { euros } from '@pots/server/platform/euros.ts';
import { html } from 'hono/html';
import { toDataURL } from 'qrcode';
import { accountHolders } from '../stand-ins/account-holders.ts';
import { card, type Panel } from './panel.ts';

const invoice = { ...accountHolders.waterBoard, amountCents: 86_40, reference: '5000056789012345' };

export const invoicePanel: Panel = () => async () =>
  card(
    'Invoice',
    'A tax bill, to scan or to type over.',
    html`<div class="row">
        <img
          class="qr"
          src="${await toDataURL(formatPaymentQr(invoice), { margin: 2, scale: 7 })}"
          alt="Payment code of the invoice"
        />
        <div class="grow stack">
          <p><strong>${euros(invoice.amountCents)} to ${invoice.payeeName}</strong></p>
          <small>IBAN<br />${formatIban(invoice.iban)}</small>
          <small>Reference<br />${formatPaymentReference(invoice.reference)}</small>
        </div>
      </div>
      <p class="muted">
        In the name check this name matches, “Waterschap” is close, and any other is wrong. The
        check is not possible for an IBAN such as BE68 5390 0754 7034, or while the other bank is
        down.
      </p>`,
  );
