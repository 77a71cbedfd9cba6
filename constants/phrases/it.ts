import { it as dateLocale } from 'date-fns/locale/it';

import { DAY_FIRST } from '@/constants/dates';

import type { Catalogue, Phrases } from './types';

const phrases: Phrases = {
  // Every paper
  page: 'Pagina %{page} di %{pages}',
  logo: 'Logo',
  taxId: 'P.\u00a0IVA/C.F. %{id}',
  percent: '%{value}%',
  nights: '%{smart_count} notte |||| %{smart_count} notti',
  days: '%{smart_count} giorno |||| %{smart_count} giorni',
  persons: '%{smart_count} persona |||| %{smart_count} persone',
  adults: '%{smart_count} adulto |||| %{smart_count} adulti',
  children: '%{smart_count} bambino |||| %{smart_count} bambini',
  guestLabel: 'Ospite',
  roomLabel: 'Camera |||| Camere',
  stayLabel: 'Soggiorno',
  bookingNo: 'Prenotazione n.',
  draftMark: 'Bozza',
  cancelledMark: 'Annullata',
  recordsMark: 'Copia per l’archivio',
  sampleMark: 'Facsimile',

  // The lines and their sums
  description: 'Descrizione',
  quantity: 'Q.tà',
  unitPrice: 'Prezzo',
  taxColumn: 'IVA',
  amount: 'Importo',
  net: 'Imponibile',
  tax: 'IVA',
  taxIncluded: 'IVA inclusa',
  rounding: 'Arrotondamento',
  total: 'Totale',
  taxRate: 'Aliquota',
  gross: 'Lordo',
  taxNote: 'Aliquota %{percent}: %{note}',

  // Invoice
  invoice: 'Fattura',
  invoiceTitle: 'Fattura %{number}',
  draftTitle: 'Bozza di fattura per la prenotazione %{number}',
  recordsFile: '%{title} copia',
  bothCopiesFile: '%{title} con copia',
  billTo: 'Intestata a',
  invoiceNo: 'Fattura n.',
  issueDate: 'Data',
  dueDate: 'Scadenza',
  reference: 'Riferimento',
  payment: 'Pagamento',
  paidCash: 'Pagato in contanti in data %{date}.',
  paidCard: 'Pagato con carta in data %{date}.',
  paidTransfer: 'Pagato con bonifico in data %{date}.',
  notYetPaid: 'Non ancora pagata.',
  thanks: 'Grazie.',
  draftNote: 'Questa è una bozza. Diventa una fattura solo quando viene emessa e numerata.',
  cancelledBy: 'Stornata con nota di credito %{number} in data %{date}.',

  // Credit note
  creditNote: 'Nota di credito',
  creditNoteTitle: 'Nota di credito %{number}',
  creditNoteNo: 'Nota di credito n.',
  reverses: 'Questa nota di credito storna per intero la fattura %{number} emessa in data %{date}.',
  refundedOn: 'Rimborsato in data %{date}.',
  nothingToPay: 'Nulla è dovuto per quella fattura.',

  // Confirmation and cancellation
  confirmation: 'Conferma di prenotazione',
  confirmationTitle: 'Conferma di prenotazione %{number}',
  date: 'Data',
  arrival: 'Arrivo',
  departure: 'Partenza',
  checkInFrom: 'Check-in dalle %{time}',
  checkIn: 'Check-in %{time}',
  checkOutBy: 'Check-out entro le %{time}',
  checkOut: 'Check-out %{time}',
  personsLabel: 'Persone',
  party: '%{persons}, %{accommodation}',
  single: 'uso singola',
  double: 'uso doppia',
  triple: 'uso tripla',
  board: 'Trattamento',
  pets: 'Animali',
  extras: 'Extra',
  nightPrice: 'Prezzo a notte',
  priceRange: 'da %{lowest} a %{highest}',
  boardPerDay: 'Pasti al giorno',
  plusTax: '%{price} più IVA',
  weeklyDiscount: 'Sconto settimanale',
  alreadyOff: '%{percent}, %{amount} già detratti',
  terms: 'Condizioni',
  confirmationNote: 'Questa conferma non è una fattura.',
  cancellation: 'Cancellazione',
  cancellationTitle: 'Cancellazione della prenotazione %{number}',
  cancelled: 'Questa prenotazione è stata cancellata. La camera non è più riservata.',
  noShow: 'Questa prenotazione è stata cancellata per mancato arrivo. La camera non è più riservata.',
  cancellationNote: 'Questa cancellazione non è una fattura.',

  // What a fresh install names for the owner
  noBoard: 'Solo pernottamento',
  breakfast: 'Colazione',
  halfBoard: 'Mezza pensione',
  fullBoard: 'Pensione completa',
  touristTax: 'Imposta di soggiorno',

  // Day sheet
  daySheet: 'Foglio del giorno',
  daySheetTitle: 'Foglio del giorno %{date}',
  arrivals: 'Arrivi',
  departures: 'Partenze',
  staying: 'Fermate',
  breakfasts: 'Colazioni',
  balance: 'Saldo',
  until: 'partenza %{date}',
  since: 'arrivo %{date}',
  movesFrom: 'si sposta dalla camera %{room}',
  nobody: 'Nessuno',

  // Test page
  sampleInvoice: 'Facsimile di fattura',
  sampleConfirmation: 'Facsimile di conferma',
  sampleGuest: 'Alex Esempio',
  sampleAddress: 'Via dell’Esempio 1\nBorgo Esempio',
  sampleRoom: 'Camera 1 (uso doppia), %{nights}',
};

const salesTax: Catalogue['salesTax'] = {
  taxId: 'Codice fiscale %{id}',
  taxColumn: 'Imposta',
  tax: 'Imposte',
  taxIncluded: 'Imposte incluse',
  plusTax: '%{price} più imposte',
};

export const it: Catalogue = { phrases, salesTax, dateLocale, dates: DAY_FIRST };
