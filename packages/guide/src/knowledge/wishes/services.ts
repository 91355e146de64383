import type { Wishes } from '../types.ts';

/** Pensions, banks, government papers, health, and what fits no one kind of app. */
export const SERVICES: Wishes = {
  launch: {},
  goHome: {},
  otherTask: {},
  lifeCertificate: { labels: 'life certificate, jeevan pramaan, जीवन प्रमाण', under: 'find', in: 'government' },
  pensionStatus: { labels: 'pension, sparsh, पेंशन', under: 'find', in: 'government bank' },
  providentFund: { labels: 'epfo, provident fund, view passbook', under: 'find', in: 'government' },
  farmerScheme: { labels: 'pm kisan, farmers, किसान', under: 'find', in: 'government browser' },
  healthCard: { labels: 'ayushman, pm jay, abha, आयुष्मान', under: 'find', in: 'government documents' },
  governmentService: { labels: 'all services, =services', under: 'find', in: 'government browser' },
  bankStatement: { labels: 'statement, passbook, transactions, account summary', in: 'bank payment' },
  fixedDeposit: { labels: 'fixed deposit, deposits, =fd', in: 'bank' },
  forgotUpiPin: { labels: 'forgot upi pin, reset upi pin, change upi pin', under: 'profile', in: 'payment' },
  whoseNumber: { labels: 'search numbers, search a number, #search', in: 'callerId dialer' },
  watchTv: { labels: 'search, #search', in: 'tv video', flow: 'search' },
  labTest: { labels: 'lab tests, book test, health checkup', in: 'medicine' },
  bookDoctor: { labels: 'consult, doctors, book appointment', in: 'medicine browser' },
  festivalDate: { in: 'calendar browser', end: 'app' },
  takeScreenshot: { labels: '=screenshot, take screenshot, screen capture', lies: 'shade', end: 'tap' },
  noInternet: { in: 'settings', flow: 'internet' },
};
