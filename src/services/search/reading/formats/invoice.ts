import { LIMITS } from '@beiratsakte/protocol';
import { format } from 'numfmt';
import type { Pace } from '../../pace';
import { Unreadable } from '../unreadable';
import { tableText, tidied } from './prose';
import { allAt, childrenOf, parseXml, textIn, type XmlNode } from './xml';

type Show = (value: string, currency: string) => string;
/** A label, how its value is shown, and where it stands in the two syntaxes, UBL and CII. */
type Entry = [label: string, show: Show, ...paths: string[]];

const numberAs = (pattern: string, value: string): string =>
  Number.isFinite(Number(value)) ? format(pattern, Number(value), { locale: 'de' }) : value;
const text: Show = (value) => value;
/** UBL puts a code for its subject in front. */
const note: Show = (value) => value.replace(/^#[A-Z]{3}#/, '');
const day: Show = (value) => value.replace(/^(\d{4})-?(\d\d)-?(\d\d).*/, '$3.$2.$1');
const count: Show = (value) => numberAs('General', value);
const money: Show = (value, currency) => `${numberAs('#,##0.00##', value)} ${currency}`;

const TRADE = 'SupplyChainTradeTransaction';
const AGREEMENT = `${TRADE}/ApplicableHeaderTradeAgreement`;
const SETTLEMENT = `${TRADE}/ApplicableHeaderTradeSettlement`;
const TERMS = `${SETTLEMENT}/SpecifiedTradePaymentTerms`;
const SUMS = `${SETTLEMENT}/SpecifiedTradeSettlementHeaderMonetarySummation`;
const period = (end: string): string =>
  `${SETTLEMENT}/BillingSpecifiedPeriod/${end}DateTime/DateTimeString`;
const party = (role: string): string[] =>
  ['PartyLegalEntity/RegistrationName', 'PartyName/Name'].map(
    (path) => `Accounting${role}Party/Party/${path}`,
  );

const HEAD: Entry[] = [
  ['Rechnungsnummer', text, 'ID', 'ExchangedDocument/ID'],
  ['Rechnungsdatum', day, 'IssueDate', 'ExchangedDocument/IssueDateTime/DateTimeString'],
  ['Von', text, ...party('Supplier'), `${AGREEMENT}/SellerTradeParty/Name`],
  ['An', text, ...party('Customer'), `${AGREEMENT}/BuyerTradeParty/Name`],
  ['Leistung ab', day, 'InvoicePeriod/StartDate', period('Start')],
  ['Leistung bis', day, 'InvoicePeriod/EndDate', period('End')],
  [
    'Geliefert am',
    day,
    'Delivery/ActualDeliveryDate',
    `${TRADE}/ApplicableHeaderTradeDelivery/ActualDeliverySupplyChainEvent/OccurrenceDateTime/DateTimeString`,
  ],
  [
    'Auftrag',
    text,
    'OrderReference/ID',
    `${AGREEMENT}/BuyerOrderReferencedDocument/IssuerAssignedID`,
  ],
  ['Bemerkung', note, 'Note', 'ExchangedDocument/IncludedNote/Content'],
];
const LINES = ['InvoiceLine', 'CreditNoteLine', `${TRADE}/IncludedSupplyChainTradeLineItem`];
const LINE: Entry[] = [
  ['Leistung', text, 'Item/Name', 'SpecifiedTradeProduct/Name'],
  ['Beschreibung', text, 'Item/Description', 'SpecifiedTradeProduct/Description'],
  ['Bemerkung', note, 'Note', 'AssociatedDocumentLineDocument/IncludedNote/Content'],
  [
    'Menge',
    count,
    'InvoicedQuantity',
    'CreditedQuantity',
    'SpecifiedLineTradeDelivery/BilledQuantity',
  ],
  [
    'Einzelpreis',
    money,
    'Price/PriceAmount',
    'SpecifiedLineTradeAgreement/NetPriceProductTradePrice/ChargeAmount',
  ],
  [
    'Netto',
    money,
    'LineExtensionAmount',
    'SpecifiedLineTradeSettlement/SpecifiedTradeSettlementLineMonetarySummation/LineTotalAmount',
  ],
];
const FOOT: Entry[] = [
  ['Nachlass', money, 'LegalMonetaryTotal/AllowanceTotalAmount', `${SUMS}/AllowanceTotalAmount`],
  ['Zuschlag', money, 'LegalMonetaryTotal/ChargeTotalAmount', `${SUMS}/ChargeTotalAmount`],
  ['Nettobetrag', money, 'LegalMonetaryTotal/TaxExclusiveAmount', `${SUMS}/TaxBasisTotalAmount`],
  ['Umsatzsteuer', money, 'TaxTotal/TaxAmount', `${SUMS}/TaxTotalAmount`],
  ['Bruttobetrag', money, 'LegalMonetaryTotal/TaxInclusiveAmount', `${SUMS}/GrandTotalAmount`],
  ['Bereits gezahlt', money, 'LegalMonetaryTotal/PrepaidAmount', `${SUMS}/TotalPrepaidAmount`],
  ['Zahlbetrag', money, 'LegalMonetaryTotal/PayableAmount', `${SUMS}/DuePayableAmount`],
  ['Fällig am', day, 'DueDate', `${TERMS}/DueDateDateTime/DateTimeString`],
  ['Zahlungsbedingungen', text, 'PaymentTerms/Note', `${TERMS}/Description`],
  ['Verwendungszweck', text, 'PaymentMeans/PaymentID', `${SETTLEMENT}/PaymentReference`],
  [
    'IBAN',
    text,
    'PaymentMeans/PayeeFinancialAccount/ID',
    `${SETTLEMENT}/SpecifiedTradeSettlementPaymentMeans/PayeePartyCreditorFinancialAccount/IBANID`,
  ],
];

const valuesAt = (node: XmlNode, ...paths: string[]): string[] => [
  ...new Set(
    paths.flatMap((path) => allAt(node, path).map((found) => textIn(found).trim())).filter(Boolean),
  ),
];

function invoiceText(invoice: XmlNode): string {
  const [code = ''] = valuesAt(
    invoice,
    'DocumentCurrencyCode',
    `${SETTLEMENT}/InvoiceCurrencyCode`,
  );
  const shown = (node: XmlNode, [, show, ...paths]: Entry): string =>
    valuesAt(node, ...paths)
      .map((value) => show(value, code === 'EUR' ? '€' : code.slice(0, 3)))
      .join(', ');
  const labelled = (entry: Entry): string[] =>
    shown(invoice, entry) ? [`${entry[0]}: ${shown(invoice, entry)}`] : [];
  const lines = LINES.flatMap((path) => allAt(invoice, path));
  const columns = LINE.filter((entry) => lines.some((line) => shown(line, entry)));
  const rows = [
    columns.map(([label]) => label),
    ...lines.map((line) => columns.map((entry) => shown(line, entry))),
  ];
  const isCredit =
    invoice.name === 'CreditNote' ||
    valuesAt(invoice, 'InvoiceTypeCode', 'ExchangedDocument/TypeCode').includes('381');
  return [
    isCredit ? 'Gutschrift' : 'Rechnung',
    ...HEAD.flatMap(labelled),
    tableText(rows),
    ...FOOT.flatMap(labelled),
  ].join('\n');
}

const leavesOf = (node: XmlNode): string[] =>
  childrenOf(node).length > 0
    ? childrenOf(node).flatMap(leavesOf)
    : [textIn(node).trim()].filter(Boolean).map((value) => `${node.name}: ${value}`);

/** An XRechnung or ZUGFeRD invoice reads as on paper. Other XML gives a line for each value. */
export async function readXml(bytes: Uint8Array, pace: Pace): Promise<{ pages: string[] }> {
  if (bytes.length > LIMITS.unpackedBytes) {
    throw new Unreadable('too_large');
  }
  const [root] = childrenOf(await parseXml(bytes, pace));
  if (!root) {
    throw new Unreadable('damaged');
  }
  const isInvoice = ['Invoice', 'CreditNote', 'CrossIndustryInvoice'].includes(root.name);
  return { pages: [tidied(isInvoice ? invoiceText(root) : leavesOf(root).join('\n'))] };
}
