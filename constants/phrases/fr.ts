import { fr as dateLocale } from 'date-fns/locale/fr';

import { DAY_FIRST } from '@/constants/dates';

import type { Catalogue, Phrases } from './types';

const phrases: Phrases = {
  // Every paper
  page: 'Page %{page} sur %{pages}',
  logo: 'Logo',
  taxId: 'N°\u00a0fiscal %{id}',
  percent: '%{value}\u00a0%',
  nights: '%{smart_count} nuit |||| %{smart_count} nuits',
  days: '%{smart_count} jour |||| %{smart_count} jours',
  persons: '%{smart_count} personne |||| %{smart_count} personnes',
  adults: '%{smart_count} adulte |||| %{smart_count} adultes',
  children: '%{smart_count} enfant |||| %{smart_count} enfants',
  guestLabel: 'Client',
  roomLabel: 'Chambre |||| Chambres',
  stayLabel: 'Séjour',
  bookingNo: 'Réservation n°',
  draftMark: 'Brouillon',
  cancelledMark: 'Annulée',
  recordsMark: 'Copie comptable',
  sampleMark: 'Spécimen',

  // The lines and their sums
  description: 'Désignation',
  quantity: 'Qté',
  unitPrice: 'Prix unit.',
  taxColumn: 'TVA',
  amount: 'Montant',
  net: 'Total HT',
  tax: 'TVA',
  taxIncluded: 'TVA incluse',
  rounding: 'Arrondi',
  total: 'Total TTC',
  taxRate: 'Taux',
  gross: 'TTC',
  taxNote: 'Taux de %{percent}\u00a0: %{note}',

  // Invoice
  invoice: 'Facture',
  invoiceTitle: 'Facture %{number}',
  draftTitle: 'Projet de facture, réservation %{number}',
  recordsFile: '%{title} copie',
  bothCopiesFile: '%{title} avec copie',
  billTo: 'Facturé à',
  invoiceNo: 'Facture n°',
  issueDate: 'Émise le',
  dueDate: 'Échéance',
  reference: 'Référence',
  payment: 'Règlement',
  paidCash: 'Réglé en espèces le %{date}.',
  paidCard: 'Réglé par carte le %{date}.',
  paidTransfer: 'Réglé par virement le %{date}.',
  notYetPaid: 'Non réglée à ce jour.',
  thanks: 'Nous vous remercions.',
  draftNote: 'Ceci est un brouillon. Il ne vaut facture qu’une fois émis et numéroté.',
  cancelledBy: 'Annulée par l’avoir %{number} du %{date}.',

  // Credit note
  creditNote: 'Avoir',
  creditNoteTitle: 'Avoir %{number}',
  creditNoteNo: 'Avoir n°',
  reverses: 'Cet avoir annule en totalité la facture %{number} du %{date}.',
  refundedOn: 'Remboursé le %{date}.',
  nothingToPay: 'Aucun montant n’est dû au titre de cette facture.',

  // Confirmation and cancellation
  confirmation: 'Confirmation de réservation',
  confirmationTitle: 'Confirmation de réservation %{number}',
  date: 'Date',
  arrival: 'Arrivée',
  departure: 'Départ',
  checkInFrom: 'À partir de %{time}',
  checkIn: 'Horaire\u00a0: %{time}',
  checkOutBy: 'Avant %{time}',
  checkOut: 'Horaire\u00a0: %{time}',
  personsLabel: 'Personnes',
  party: '%{persons}, %{accommodation}',
  single: 'occupation simple',
  double: 'occupation double',
  triple: 'occupation triple',
  board: 'Formule',
  pets: 'Animaux',
  extras: 'Suppléments',
  nightPrice: 'Prix par nuit',
  priceRange: 'de %{lowest} à %{highest}',
  boardPerDay: 'Repas par jour',
  plusTax: '%{price} HT',
  weeklyDiscount: 'Remise semaine',
  alreadyOff: '%{percent}, %{amount} déjà déduits',
  terms: 'Conditions',
  confirmationNote: 'Cette confirmation ne vaut pas facture.',
  cancellation: 'Annulation',
  cancellationTitle: 'Annulation de la réservation %{number}',
  cancelled: 'Cette réservation a été annulée. La chambre n’est plus retenue.',
  noShow: 'Cette réservation a été annulée pour non-présentation. La chambre n’est plus retenue.',
  cancellationNote: 'Cette annulation ne vaut pas facture.',

  // What a fresh install names for the owner
  noBoard: 'Sans repas',
  breakfast: 'Petit-déjeuner',
  halfBoard: 'Demi-pension',
  fullBoard: 'Pension complète',
  touristTax: 'Taxe de séjour',

  // Day sheet
  daySheet: 'Feuille du jour',
  daySheetTitle: 'Feuille du jour %{date}',
  arrivals: 'Arrivées',
  departures: 'Départs',
  staying: 'Recouches',
  breakfasts: 'Petits-déj.',
  balance: 'Solde',
  until: 'jusqu’au %{date}',
  since: 'depuis le %{date}',
  movesFrom: 'vient de la chambre %{room}',
  nobody: 'Personne',

  // Test page
  sampleInvoice: 'Facture spécimen',
  sampleConfirmation: 'Confirmation spécimen',
  sampleGuest: 'Alex Exemple',
  sampleAddress: '1 rue de l’Exemple\nExempleville',
  sampleRoom: 'Chambre 1 (occupation double), %{nights}',
};

const salesTax: Catalogue['salesTax'] = {
  taxColumn: 'Taxe',
  tax: 'Taxes',
  taxIncluded: 'Taxes incluses',
  plusTax: '%{price} plus taxes',
};

export const fr: Catalogue = { phrases, salesTax, dateLocale, dates: DAY_FIRST };
