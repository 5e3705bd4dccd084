// Change TERMS_VERSION with any change of meaning here.
export const legal = {
  version: 'Version of {{date}}',
  draft: 'Draft',
  draftNote: 'The operator’s legal counsel has not yet reviewed this text.',
  operator: {
    title: 'Who runs Tani',
    details: { name: 'Company', address: 'Address', supportEmail: 'Support', taxNumber: 'Tax number' },
    unset: 'Not given yet',
  },
  support: {
    title: 'Contact support',
    lead: 'Write from the email address that you sign in with, and give the order number if there is one. We never ask for your sign-in code or your card number.',
    write: 'Email support',
  },
  terms: {
    title: 'Terms of use',
    parts: {
      service: {
        heading: 'What Tani does',
        text: 'Parents in the UAE sell used baby goods to one another on Tani. We review each listing, take the payment, collect and deliver the item, and pay the seller. The item belongs to its seller, not to us.',
      },
      account: {
        heading: 'Your account',
        text: 'You must be an adult, and the details you give must be true. Whoever can read your email can sign in as you, so keep it safe and never share a code.',
      },
      selling: {
        heading: 'Selling',
        text: 'List only what you own, with your own photos and an honest description that names any damage or missing part. We may ask for changes, refuse a listing or take it down, and we tell you why.',
      },
      offers: {
        heading: 'Offers',
        text: 'On a negotiable item a buyer may make {{offers}} offers in {{offerHours}} hours. We accept on the seller’s behalf any offer that reaches her hidden minimum, and hold the item for {{holdMinutes}} minutes. Setting a minimum is agreeing to sell at it.',
      },
      money: {
        heading: 'Fees and payouts',
        text: 'The buyer pays the price and {{deliveryFee}} AED for delivery. We keep {{commission}}% of the price, and send the rest to the seller’s bank once the order is completed. A change of IBAN pauses payouts for {{ibanHours}} hours.',
      },
      handover: {
        heading: 'Pickup and delivery',
        text: 'Someone must be at the address during the agreed window. After two missed pickups or two missed deliveries we cancel the order and refund the buyer. A buyer may cancel until a pickup is scheduled.',
      },
      problems: {
        heading: 'If something is wrong',
        text: 'A buyer has {{problemHours}} hours from delivery to report a problem, and the seller may answer once. If we uphold the report, the item goes back and the buyer is refunded in full, delivery included. These terms do not limit your rights under consumer law.',
      },
      safety: {
        heading: 'Safety',
        text: 'We review photos and descriptions. We do not test items, and we cannot promise that one is safe. Check it and read its maker’s instructions before your child uses it. Recalled, unsafe and counterfeit goods may not be listed.',
      },
      ending: {
        heading: 'Leaving',
        text: 'You may delete your account once nothing in it is open. We may suspend an account that breaks these terms.',
      },
    },
  },
  privacy: {
    title: 'Privacy notice',
    parts: {
      collected: {
        heading: 'What we collect',
        text: 'Your email, name, mobile number, emirate and addresses; your listings, photos, offers, orders, reports and saved items and searches; and your bank details if you sell. Our drivers photograph each pickup and delivery. We never ask for a child’s name, birthday or photo.',
      },
      purpose: {
        heading: 'Why',
        text: 'To sign you in, carry out your orders, pay you, tell you what is happening, settle disputes, prevent fraud and keep our books. We show no advertising and do not sell your data.',
      },
      seen: {
        heading: 'Who sees it',
        text: 'Other parents see your first name and initial, your badge and sales count, and your listings with their emirate. Our logistics team sees your address and number while an order is open. Our finance team sees your IBAN when it sends a payout. Our hosting, mail, payment and banking providers handle what they need for their part.',
      },
      protection: {
        heading: 'How it is protected',
        text: 'Data is encrypted in transit, and your IBAN is stored encrypted. Of a card we keep only its brand and last four digits. We remove the location and other hidden details from every photo.',
      },
      device: {
        heading: 'On your device',
        text: 'The app keeps your sign-in for up to {{sessionDays}} days, your drafts, and a copy of what you last saw so that it works offline. It has no tracking or advertising cookies.',
      },
      retention: {
        heading: 'How long we keep it',
        text: 'For as long as you have an account. {{purgeDays}} days after you ask us to delete it, we erase your profile, addresses, bank details, photos and messages. Orders stay in our books without your name.',
      },
      rights: {
        heading: 'Your choices',
        text: 'In Profile you can correct your details, download your data and delete your account. For anything else, including a complaint, write to support.',
      },
    },
  },
} as const
