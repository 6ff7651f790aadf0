import type { Translation } from '../translation'
import type zh from '../zh/entry'

export default {
  signIn: {
    welcome: 'Welcome to {{brand}}',
    tagline: 'Find a home, sign, pay and get things fixed, all in one place.',
    title: 'Sign in to continue',
    reason: 'Book viewings, sign your lease and pay bills.',
    phone: 'Mobile number',
    phonePlaceholder: '11 digits',
    phoneInvalid: 'Enter 11 digits, starting with 1',
    newAccount: 'A new number creates your account.',
    browse: 'Look around first'
  },
  privacy: {
    title: 'Privacy notice',
    intro: 'Before you start, here is what we do with your information, and why.',
    agree: 'I have read and agree to the privacy notice',
    accept: 'Agree and continue',
    decline: 'Decline',
    declinedTitle: 'The app needs your consent',
    declined:
      'Until you agree, the app contacts no server and collects nothing. You can close the app, and the front desk can help you in person.',
    sections: {
      account: {
        title: 'Your account and lease',
        text: 'Your mobile number signs you in and confirms your contract by SMS. The operator keeps your name, signature, contract, bills, meter readings, repairs and bookings, and the names and numbers of co-residents you add. Each look at the door passcode is logged, and your IP address is used to limit abuse. Browsing homes needs no account.'
      },
      payments: {
        title: 'Payments',
        text: "Paying uses the SDK of WeChat Pay (Tencent) or Alipay, which gets the order number, the bill's name and the amount, and may read device and network details under its own policy. We never see your card number or payment password."
      },
      permissions: {
        title: 'Phone permissions',
        text: 'Camera and photos are for repairs, notifications for reminders, and face or fingerprint for the door passcode. Each is asked for when needed, and you may refuse. Biometrics stay on your phone. We do not use your location, contacts or microphone.'
      },
      crashes: {
        title: 'Crash reports',
        text: 'If the app fails, it may send the place of the error, the phone model and the system version through Sentry, without names, numbers or codes. Neither it nor the payment SDKs start before you agree.'
      },
      rights: {
        title: 'Your rights',
        text: 'Bills and your contract are kept on this phone for reading offline, and erased when you sign out. You can delete your account in Profile. To see or correct your data, or to withdraw consent, ask your housekeeper. Contracts and payment records are kept as the law requires.'
      }
    }
  },
  crash: {
    title: 'The app ran into a problem',
    message: 'Anything you had submitted is safe.',
    restart: 'Reload'
  }
} satisfies Translation<typeof zh>
