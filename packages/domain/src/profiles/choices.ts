export const CONTACT_CHOICES = ['teammates', 'admins', 'nobody'] as const;

/** Who gets a member's contact email and phone number. */
export type ContactChoice = (typeof CONTACT_CHOICES)[number];

export const CONTACT_CHOICE_LABELS: Record<ContactChoice, string> = {
  teammates: 'Teammates',
  admins: 'Admins only',
  nobody: 'Nobody',
};

export const OFFERS = ['call', 'resume', 'referral', 'stay'] as const;

/** What an alum is glad to be asked for. */
export type Offer = (typeof OFFERS)[number];

export const OFFER_LABELS: Record<Offer, string> = {
  call: 'A call',
  resume: 'A résumé read',
  referral: 'A referral',
  stay: 'A place to stay',
};
