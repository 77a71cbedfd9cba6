import { de as dateLocale } from 'date-fns/locale/de';

import { DOTTED_DAY } from '@/constants/dates';

import type { Catalogue, Phrases } from './types';

const phrases: Phrases = {
  // Every paper
  page: 'Seite %{page} von %{pages}',
  logo: 'Logo',
  taxId: 'St.-Nr./USt-IdNr. %{id}',
  percent: '%{value}\u00a0%',
  nights: '%{smart_count} Nacht |||| %{smart_count} Nächte',
  days: '%{smart_count} Tag |||| %{smart_count} Tage',
  persons: '%{smart_count} Person |||| %{smart_count} Personen',
  adults: '%{smart_count} Erwachsener |||| %{smart_count} Erwachsene',
  children: '%{smart_count} Kind |||| %{smart_count} Kinder',
  guestLabel: 'Gast',
  roomLabel: 'Zimmer |||| Zimmer',
  stayLabel: 'Aufenthalt',
  bookingNo: 'Buchungsnr.',
  draftMark: 'Entwurf',
  cancelledMark: 'Storniert',
  recordsMark: 'Kopie Buchhaltung',
  sampleMark: 'Muster',

  // The lines and their sums
  description: 'Leistung',
  quantity: 'Menge',
  unitPrice: 'Einzelpreis',
  taxColumn: 'MwSt.',
  amount: 'Betrag',
  net: 'Netto',
  tax: 'MwSt.',
  taxIncluded: 'Enthaltene MwSt.',
  rounding: 'Rundung',
  total: 'Gesamt',
  taxRate: 'Steuersatz',
  gross: 'Brutto',
  taxNote: 'Steuersatz %{percent}: %{note}',

  // Invoice
  invoice: 'Rechnung',
  invoiceTitle: 'Rechnung %{number}',
  draftTitle: 'Rechnungsentwurf zur Buchung %{number}',
  recordsFile: '%{title} Kopie',
  bothCopiesFile: '%{title} mit Kopie',
  billTo: 'Rechnung an',
  invoiceNo: 'Rechnungsnr.',
  issueDate: 'Datum',
  dueDate: 'Fällig am',
  reference: 'Ihr Zeichen',
  payment: 'Zahlung',
  paidCash: 'Bar bezahlt am %{date}.',
  paidCard: 'Mit Karte bezahlt am %{date}.',
  paidTransfer: 'Per Überweisung bezahlt am %{date}.',
  notYetPaid: 'Noch nicht bezahlt.',
  thanks: 'Vielen Dank.',
  draftNote:
    'Dies ist ein Entwurf. Zur Rechnung wird er erst, wenn er ausgestellt ist und eine Nummer trägt.',
  cancelledBy: 'Storniert durch Stornorechnung %{number} vom %{date}.',

  // Credit note
  creditNote: 'Stornorechnung',
  creditNoteTitle: 'Stornorechnung %{number}',
  creditNoteNo: 'Stornonr.',
  reverses: 'Diese Stornorechnung hebt die Rechnung %{number} vom %{date} vollständig auf.',
  refundedOn: 'Erstattet am %{date}.',
  nothingToPay: 'Auf diese Rechnung ist nichts zu zahlen.',

  // Confirmation and cancellation
  confirmation: 'Buchungsbestätigung',
  confirmationTitle: 'Buchungsbestätigung %{number}',
  date: 'Datum',
  arrival: 'Anreise',
  departure: 'Abreise',
  checkInFrom: 'Check-in ab %{time}',
  checkIn: 'Check-in %{time}',
  checkOutBy: 'Check-out bis %{time}',
  checkOut: 'Check-out %{time}',
  personsLabel: 'Personen',
  party: '%{persons}, %{accommodation}',
  single: 'Einzelbelegung',
  double: 'Doppelbelegung',
  triple: 'Dreierbelegung',
  board: 'Verpflegung',
  pets: 'Haustiere',
  extras: 'Extras',
  nightPrice: 'Preis pro Nacht',
  priceRange: '%{lowest} bis %{highest}',
  boardPerDay: 'Verpflegung pro Tag',
  plusTax: '%{price} zzgl. MwSt.',
  weeklyDiscount: 'Wochenrabatt',
  alreadyOff: '%{percent}, %{amount} bereits abgezogen',
  terms: 'Bedingungen',
  confirmationNote: 'Diese Bestätigung ist keine Rechnung.',
  cancellation: 'Stornierung',
  cancellationTitle: 'Stornierung der Buchung %{number}',
  cancelled: 'Diese Buchung wurde storniert. Das Zimmer ist nicht mehr reserviert.',
  noShow: 'Diese Buchung wurde wegen Nichtanreise storniert. Das Zimmer ist nicht mehr reserviert.',
  cancellationNote: 'Diese Stornierung ist keine Rechnung.',

  // What a fresh install names for the owner
  noBoard: 'Ohne Verpflegung',
  breakfast: 'Frühstück',
  halfBoard: 'Halbpension',
  fullBoard: 'Vollpension',
  touristTax: 'Kurtaxe',

  // Day sheet
  daySheet: 'Tagesliste',
  daySheetTitle: 'Tagesliste %{date}',
  arrivals: 'Anreisen',
  departures: 'Abreisen',
  staying: 'Bleiber',
  breakfasts: 'Frühstücke',
  balance: 'Saldo',
  until: 'bis %{date}',
  since: 'seit %{date}',
  movesFrom: 'zieht aus Zimmer %{room} um',
  nobody: 'Niemand',

  // Test page
  sampleInvoice: 'Musterrechnung',
  sampleConfirmation: 'Musterbestätigung',
  sampleGuest: 'Alex Muster',
  sampleAddress: 'Musterstraße 1\nMusterstadt',
  sampleRoom: 'Zimmer 1 (Doppelbelegung), %{nights}',
};

const salesTax: Catalogue['salesTax'] = {
  taxId: 'Steuernummer %{id}',
  taxColumn: 'Steuer',
  tax: 'Steuer',
  taxIncluded: 'Enthaltene Steuer',
  plusTax: '%{price} zzgl. Steuer',
};

export const de: Catalogue = { phrases, salesTax, dateLocale, dates: DOTTED_DAY };
