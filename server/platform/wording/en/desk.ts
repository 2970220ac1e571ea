export interface Receipt {
  name: string;
  product: string;
  amount: string;
  firstDay: string;
  lastDay: string;
  invoice: string;
}

export const messages = {
  receipt: ({ name, product, amount, firstDay, lastDay, invoice }: Receipt) => ({
    title: `Receipt: ${product}`,
    body: `We have received ${amount} at the desk for ${product}, in the name of ${name}. It is valid from ${firstDay} to ${lastDay}.\n\nInvoice ${invoice} is in the app.`,
  }),
  addressRemoved: (name: string) => ({
    title: 'This address no longer signs in',
    body: `The desk has taken this address off the account of ${name}. It no longer signs in, and every phone has been signed out.\n\nIf you did not expect this, tell the desk.`,
  }),
  addressAdded: (name: string) => ({
    title: 'This address now signs in',
    body: `The desk has put this address on the account of ${name}. To sign in to the app, enter it and ask for a code by e-mail.\n\nIf you did not expect this, tell the desk.`,
  }),
};
