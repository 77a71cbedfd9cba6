/** The house's details, as the layout's form and their own sheet ask for them. */
export const HOUSE_INPUTS = {
  name: { name: 'houseName', label: 'House name', kind: 'name' },
  address: {
    name: 'houseAddress',
    label: 'Address',
    multiline: true,
    hint: 'Phone and e-mail fit here too.',
  },
  taxId: { name: 'houseTaxId', label: 'Tax ID', kind: 'code' },
  payment: {
    name: 'paymentDetails',
    label: 'Payment details',
    multiline: true,
    hint: 'Your bank account. Printed while something is due.',
  },
} as const;
