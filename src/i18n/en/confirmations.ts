export default {
  title: 'Confirmation',
  titleForSeveral: 'Confirmations',
  kinds: {
    text: 'Original text',
    email: 'Email',
    webPage: 'Web page',
    calendar: 'Calendar event',
    pass: 'Wallet pass',
  },
  sent: 'Sent on {{date}}',
  added: 'Added on {{date}}',
  copy: 'Copy the whole text',
  delete: 'Delete confirmation',
  deleted: 'Confirmation deleted',
  previewTruncated: 'This is the beginning. After saving, the whole text opens from the booking.',
};
