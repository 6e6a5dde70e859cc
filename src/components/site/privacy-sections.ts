export interface Operator {
  name: string;
  email: string;
  address?: string;
}

/** A paragraph, or a list. */
export type Passage = string | string[];

export function privacySections({ name, email, address }: Operator): Record<string, Passage[]> {
  return {
    Introduction: [
      `This site, the practice dashboard and the phone app are run by ${name} (“we”). This policy says what we hold about you, why, and what you can ask of us under UK data protection law.`,
      "We are the controller of your account, of books that you keep yourself and of any enquiry you send. An accounting practice is the controller of its records about its clients and their employees, which we process on its behalf.",
    ],
    "Information We Collect": [
      [
        "Your account: the email address or phone number that you sign in with, and whatever you add to your profile.",
        "Business records that you or your practice enter: bank statements, transactions, receipts, company and tax details, payroll, returns, tasks, appointments and messages.",
        "Enquiries: the name, email address, company and requirements that you type into the contact form.",
        "Security records: the browser and times of each session, a trail of who changed what, and short-lived counts of attempts from each network address.",
      ],
      "Our cookies only keep you signed in and secure. Your browser also keeps a few preferences, any receipt that is waiting for a signal and, if you use the connection to HMRC, a random device number that HMRC requires. There are no analytics, trackers or adverts, and we strip location data from photos.",
    ],
    "How We Use Your Information": [
      [
        "To provide the service that you asked for: signing you in, keeping books, preparing returns and delivering messages. Our basis is our contract with you or your practice.",
        "To answer enquiries, prevent abuse and find faults. Our basis is our legitimate interest in running a safe service.",
        "To meet our legal obligations.",
      ],
      "Receipts are read and coding is suggested on our own server. No outside AI service sees them, and a person approves every suggestion. How a practice codes one client's payees can inform its suggestions for another, but nothing is learnt from one practice for another.",
    ],
    "Sharing Your Information": [
      "We never sell your information. It goes only to:",
      [
        "A practice whose link you have accepted, for the books that you chose to share. Before then, a practice that searches for your exact phone number sees only your first name and last initial.",
        "HMRC, when a practice looks up or submits a VAT return from here. HMRC requires details of the sender, their device and their network address each time.",
        "The providers that host our server and carry our email and text messages.",
        "A court or authority, where the law requires it.",
      ],
    ],
    "Data Security": [
      "We keep no passwords. A sign-in code works once, within ten minutes, and codes and session tokens are stored only as hashes. Each practice's records are closed to every other. You can see where you are signed in, and end any session, under Security Settings.",
    ],
    "Data Retention": [
      "We keep your account until it is closed. Books stay with whoever created them, you or your practice, and ending a link deletes nothing: the other side simply loses access. A practice keeps its own returns, tasks and messages, and tax law generally requires business records to be kept for six years.",
      "When a staff account is erased, the practice keeps its record of the work done in that name. When a practice is erased, so are its records and the books that it keeps. Books that you keep yourself stay yours, with the returns and payroll that it finished for you.",
      "A dashboard session ends after 12 hours unused, and a phone app session after 30 days. We keep an enquiry until you ask us to delete it. Anything deleted stays in earlier backups until those are discarded.",
    ],
    "Your Rights": [
      "You can ask to see, correct, erase or take away your information, and can restrict or object to our use of it. In the phone app you can download your data, end a practice's access and close your account yourself. To erase a staff account, or a practice that you own, write to us. For records that a practice holds about you, ask that practice.",
      "We answer within one month. You can also complain to the Information Commissioner's Office at ico.org.uk.",
    ],
    "Children's Privacy": [
      "Pencewick is not meant for children under 13, and we don't knowingly collect their information. If you think that a child has an account, tell us and we will remove it.",
    ],
    "International Transfers": [
      "Your records are kept on the server that runs this site. If that server, or a provider that carries our messages, is outside the UK, we rely on UK adequacy regulations or on approved contract clauses. Ask us and we will tell you where they are.",
    ],
    "Changes to This Policy": [
      "When this policy changes, we publish it here with a new date. If a change affects how we use information that we already hold, we tell account holders first.",
    ],
    "Contact Us": [
      `For anything in this policy, write to ${name} at ${email}${address ? `, or by post to ${address}` : ""}.`,
    ],
  };
}
