import { es as dateLocale } from 'date-fns/locale/es';

import { DAY_FIRST } from '@/constants/dates';

import type { Catalogue, Phrases } from './types';

const phrases: Phrases = {
  // Every paper
  page: 'Página %{page} de %{pages}',
  logo: 'Logotipo',
  taxId: 'NIF %{id}',
  percent: '%{value}\u00a0%',
  nights: '%{smart_count} noche |||| %{smart_count} noches',
  days: '%{smart_count} día |||| %{smart_count} días',
  persons: '%{smart_count} persona |||| %{smart_count} personas',
  adults: '%{smart_count} adulto |||| %{smart_count} adultos',
  children: '%{smart_count} niño |||| %{smart_count} niños',
  guestLabel: 'Huésped',
  roomLabel: 'Habitación |||| Habitaciones',
  stayLabel: 'Estancia',
  bookingNo: 'N.º de reserva',
  draftMark: 'Borrador',
  cancelledMark: 'Anulada',
  recordsMark: 'Copia de archivo',
  sampleMark: 'Muestra',

  // The lines and their sums
  description: 'Concepto',
  quantity: 'Cant.',
  unitPrice: 'Precio',
  taxColumn: 'IVA',
  amount: 'Importe',
  net: 'Base',
  tax: 'IVA',
  taxIncluded: 'IVA incluido',
  rounding: 'Redondeo',
  total: 'Total',
  taxRate: 'Tipo',
  gross: 'Total',
  taxNote: 'Tipo del %{percent}: %{note}',

  // Invoice
  invoice: 'Factura',
  invoiceTitle: 'Factura %{number}',
  draftTitle: 'Borrador de factura de la reserva %{number}',
  recordsFile: '%{title} copia',
  bothCopiesFile: '%{title} con copia',
  billTo: 'Facturar a',
  invoiceNo: 'N.º de factura',
  issueDate: 'Fecha',
  dueDate: 'Vencimiento',
  reference: 'Referencia',
  payment: 'Pago',
  paidCash: 'Pagado en efectivo el %{date}.',
  paidCard: 'Pagado con tarjeta el %{date}.',
  paidTransfer: 'Pagado por transferencia el %{date}.',
  notYetPaid: 'Pendiente de pago.',
  thanks: 'Muchas gracias.',
  draftNote: 'Esto es un borrador. Solo será una factura cuando se emita y tenga número.',
  cancelledBy: 'Anulada por la factura rectificativa %{number} del %{date}.',

  // Credit note
  creditNote: 'Factura rectificativa',
  creditNoteTitle: 'Factura rectificativa %{number}',
  creditNoteNo: 'N.º de factura',
  reverses: 'Esta factura rectificativa anula en su totalidad la factura %{number} del %{date}.',
  refundedOn: 'Reembolsado el %{date}.',
  nothingToPay: 'No hay nada que pagar por esa factura.',

  // Confirmation and cancellation
  confirmation: 'Confirmación de reserva',
  confirmationTitle: 'Confirmación de reserva %{number}',
  date: 'Fecha',
  arrival: 'Llegada',
  departure: 'Salida',
  checkInFrom: 'Entrada desde las %{time}',
  checkIn: 'Entrada: %{time}',
  checkOutBy: 'Salida hasta las %{time}',
  checkOut: 'Salida: %{time}',
  personsLabel: 'Personas',
  party: '%{persons}, %{accommodation}',
  single: 'uso individual',
  double: 'uso doble',
  triple: 'uso triple',
  board: 'Régimen',
  pets: 'Mascotas',
  extras: 'Extras',
  nightPrice: 'Precio por noche',
  priceRange: 'de %{lowest} a %{highest}',
  boardPerDay: 'Régimen por día',
  plusTax: '%{price} más IVA',
  weeklyDiscount: 'Descuento semanal',
  alreadyOff: '%{percent}, %{amount} ya descontados',
  terms: 'Condiciones',
  confirmationNote: 'Esta confirmación no es una factura.',
  cancellation: 'Cancelación',
  cancellationTitle: 'Cancelación de la reserva %{number}',
  cancelled: 'Esta reserva ha sido cancelada. La habitación ya no está reservada.',
  noShow:
    'Esta reserva ha sido cancelada porque el huésped no se presentó. La habitación ya no está reservada.',
  cancellationNote: 'Esta cancelación no es una factura.',

  // What a fresh install names for the owner
  noBoard: 'Solo alojamiento',
  breakfast: 'Desayuno',
  halfBoard: 'Media pensión',
  fullBoard: 'Pensión completa',
  touristTax: 'Tasa turística',

  // Day sheet
  daySheet: 'Hoja del día',
  daySheetTitle: 'Hoja del día %{date}',
  arrivals: 'Llegadas',
  departures: 'Salidas',
  staying: 'Alojados',
  breakfasts: 'Desayunos',
  balance: 'Saldo',
  until: 'hasta el %{date}',
  since: 'desde el %{date}',
  movesFrom: 'viene de la habitación %{room}',
  nobody: 'Nadie',

  // Test page
  sampleInvoice: 'Factura de muestra',
  sampleConfirmation: 'Confirmación de muestra',
  sampleGuest: 'Alex Ejemplo',
  sampleAddress: 'Calle del Ejemplo, 1\nVillaejemplo',
  sampleRoom: 'Habitación 1 (uso doble), %{nights}',
};

const salesTax: Catalogue['salesTax'] = {
  taxId: 'N.º fiscal %{id}',
  taxColumn: 'Imp.',
  tax: 'Impuestos',
  taxIncluded: 'Impuestos incluidos',
  plusTax: '%{price} más impuestos',
};

export const es: Catalogue = { phrases, salesTax, dateLocale, dates: DAY_FIRST };
