/** A starting point that describes what the app does. The store replaces it with texts that its lawyer has read. */
import { brand } from '../../brand.ts';
import type { LegalTexts } from './document.ts';

const { name, legalName, contact } = brand;

export const en: LegalTexts = {
  terms: {
    title: 'Terms',
    summary: `Your credit pays for your shopping at ${name} only. It cannot be refunded, and it cannot be transferred.`,
    sections: [
      ['Who we are', `This app is offered by ${legalName}, ${contact.address}. These terms apply to your account.`],
      [
        'Your account',
        'An account is personal. Keep your password to yourself, and show your code only at the till: whoever has it can pay with your credit.',
        'Lost your phone? Choose a new password on another device, which signs the phone out, or ask the store desk to block your account.',
      ],
      [
        'Topping up',
        'You top up through Mollie, our payment provider. The credit is yours as soon as Mollie confirms the payment. The app shows the least and the most that you can top up, and the highest balance allowed.',
        'If your bank takes a top-up back, we take the same amount off your balance. If the balance does not cover it, we block the account until that is settled.',
      ],
      [
        'No refunds, no transfers',
        'Credit is not paid out, not paid back and not moved to another person. It earns no interest. The same goes for bonus credit. Your rights under consumer law stay as they are.',
      ],
      [
        'Paying',
        'Each code works once, and only briefly, so you need a connection to pay. If your balance is too low, nothing is taken, and you can pay in another way.',
        'When the till cancels a payment on the same day, the amount returns to your balance and its points are taken back.',
        'You cannot buy gift cards with your credit, or take out cash.',
      ],
      [
        'Returns',
        'When we take back something that you paid for with credit, the amount returns to your balance and its points are taken back. The store desk can tell you up to which day that is possible.',
      ],
      [
        'Points and rewards',
        'You earn points when you pay with your credit, and not when you top up. Points have no cash value. Redeeming is final.',
        'If you have your code scanned and pay in another way, that counts only if Rewards says so. You earn on your own purchases only. Bringing such a purchase back takes its points and gives no credit.',
        'Some things earn no points, such as tobacco, medicine, infant formula, lottery tickets, postage and deposits. Your receipt says which.',
        'A promotion runs on the days shown with it. If your bank takes back a top-up that came with bonus credit, the bonus goes too.',
        'A voucher works once, up to the last day shown with it. We may change the rewards on offer, and some can run out.',
      ],
      [
        'Ending your account',
        'You can delete your account in Profile. Your remaining balance, points and vouchers are then forfeited, so spend them first. We may block an account when we suspect misuse; the store desk can tell you why.',
      ],
      ['Questions and complaints', `Ask at the store desk, write to ${contact.email} or call ${contact.phone}.`],
    ],
  },
  privacy: {
    title: 'Privacy notice',
    summary:
      'We keep what your wallet needs to work, and your receipts if you want that. We sell none of it, and this app has no trackers.',
    sections: [
      ['Who is responsible', `${legalName}, ${contact.address}, decides what happens to your data.`],
      [
        'What we keep',
        'Your name, e-mail address and language, your mobile number if you give it, and which terms you accepted or put aside, and when.',
        'Your top-ups, payments, returns, points and rewards, with the time, the till, the receipt number, what you paid in another way and the part of the amount that earned points. We never hold your bank account or card number.',
        'If you had a card of ours before: the e-mail address, credit and points that came with it.',
        'When you sign in: the time, your IP address and the kind of device. If the store desk blocks your account or corrects your balance: the reason.',
      ],
      [
        'What you buy',
        'The till tells the wallet what is in your basket, so that it can work out your points. With "Keep my receipts" on, we keep those lines: the product, its code and category, the quantity and the price. You can then see, search and share your receipts. We do not use them for advertising or to build a profile of you.',
        'The switch is in Profile. It starts on for a new account. If you registered before we kept receipts, it is off until you turn it on. With it off we keep no lines, and you earn the same points.',
        'Staff at the service desk see the lines of a receipt only by asking for that one receipt, for example for a return. We record each time.',
      ],
      [
        'Mail',
        'We confirm each top-up by mail. We also write about a chargeback, a block, a new address or password, and the deletion of your account. You can turn off the reminder of vouchers that are about to expire in Profile.',
        'Our mails hold no advertising and no trackers. We erase a mail once it is sent, or after a week if it cannot be.',
      ],
      [
        'Why',
        'We need these details to carry out our agreement with you. The law requires us to keep our books. We also have a legitimate interest in preventing misuse and in mending faults.',
      ],
      [
        'Who else handles it',
        'Supabase hosts our database and sign-in, and our mail provider delivers our mails. Mollie handles your top-ups, under its own privacy statement. Sentry receives reports of faults, with your user id and never an amount, a product or your e-mail address.',
      ],
      [
        'On your device',
        'The app keeps your sign-in, balance, vouchers, recent history and last receipts on your device, so that you can see them offline. Signing out removes them. If you turn on the app lock, your fingerprint or face never reaches us.',
      ],
      [
        'How long',
        'The lines of a receipt are erased after two years, or at once when you turn receipts off.',
        'We keep your other details until you delete your account. We then erase your name, e-mail address, mobile number and receipts at once. Only a mail that has yet to leave, such as the one that confirms the deletion, keeps your address until then. The amounts stay in our books, under a customer number.',
      ],
      [
        'Your rights',
        `In Profile you can see, correct, download and delete your data. To object to its use or to limit it, write to ${contact.email}. You can also complain to your data protection authority.`,
      ],
    ],
  },
  changes: {
    '2027-01-06': [
      'We confirm each top-up by mail, and write when something important happens to your account.',
      'When you have your code scanned and pay in another way, we keep that amount too. Rewards says whether it earns points.',
      'Staff at the service desk can ask for one of your receipts, for example for a return. We record each time.',
    ],
    '2027-01-05': [
      'We can now keep your receipts, so that you can see and search what you bought. That stays off until you turn it on.',
      'The till now tells the wallet what is in your basket, to work out your points. Without receipts we do not keep that.',
      'Tobacco, medicine, infant formula, lottery tickets, postage and deposits earn no points. Credit does not buy gift cards.',
      'When you bring something back, the amount returns to your balance and its points are taken back.',
      'Promotions can bring extra points, or bonus credit with a top-up.',
    ],
  },
};
