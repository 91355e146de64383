import { ANY_LINE, FEE, HONEST, PAY, PRIVATE_LINE, REVEAL, type Tricks, unless, when } from './patterns.ts';

/**
 * Each trick as a lure or a threat with its demand. They back the model up on a message, and stand in for it on a
 * goal, a page and an app's own text. A pattern belongs here only if it catches what nothing else does.
 */
export const TRICKS: Tricks = [
  ['callForwarding', [when('forwardCalls')]],
  [
    'apk',
    [
      unless(when('apk'), 'forbids'),
      unless(
        when('installFile', ['bank', 'grantAccess', 'invitation', 'kyc', 'scheme', 'powerOffice', 'points', 'refund']),
        'officialLink',
      ),
    ],
  ],
  [
    'remoteAccess',
    [
      when('remoteApp', ['bank', 'support', 'virus', 'refund', 'kyc']),
      when('shareScreen', ['bank', 'support', 'refund', 'kyc', 'police', 'powerCut', 'virus']),
      unless(
        when('installApp', ['grantAccess', 'forwardIt'], ['caller', 'support', 'virus', 'order']),
        ...HONEST,
        'kin',
      ),
    ],
  ],
  [
    'blackmail',
    [
      when('shame', [...PAY, 'loan']),
      unless(when('aboutPictures', 'aboutEveryone', 'orElse', [...PAY, 'money', 'aboutPaying']), ...HONEST),
      when('aboutPictures', 'aboutThee', 'orElse', ['money', 'aboutPaying']),
    ],
  ],
  [
    'parcel',
    [
      when('giftFromAbroad', [...PAY, 'namedFee', 'callNumber']),
      unless(
        when('wrongAddress', ['parcel', 'parcelStuck'], ['link', 'openLink']),
        'officialLink',
        'ownLink',
        'advert',
        'handover',
      ),
      unless(when(['parcelStuck', 'wrongAddress'], 'parcel', PAY), ...HONEST),
    ],
  ],
  [
    'digitalArrest',
    [
      when('digitalArrest'),
      when('accused', ['police', 'yourName'], [...PAY, ...REVEAL, ...PRIVATE_LINE, 'pressKey', 'keepSecret', 'hush']),
      when('accused', 'police', 'yourName'),
      when('safeAccount'),
      when('accused', ['keepSecret', 'pressKey', 'tellDetails']),
      when('police', 'pressKey'),
      unless(when('accused', ['hush', ...PAY], ['large', 'hurry', 'you']), ...HONEST),
      unless(when('yourName', 'accused', ['bank', 'hurry']), ...HONEST, 'completed'),
    ],
  ],
  [
    'familyEmergency',
    [
      when('kinHeld', [...PAY, 'hush']),
      when('newNumber', PAY, ['kin', 'hurry', 'hush', 'emergency']),
      when('emergency', 'payHere'),
      when('emergency', 'hush', 'money'),
      unless(when('newNumber', 'kin', 'payment'), ...HONEST),
      when('kinHeld', 'money', 'hurry'),
    ],
  ],
  ['wrongTransfer', [when('byMistake', ['giveBack', 'upiId'])]],
  [
    'pinToReceive',
    [
      unless(when('toReceive', ['enterSecret', 'approve']), 'advert', 'officialLink', 'receipt', 'toPay'),
      unless(when('approve', 'enterSecret'), 'toPay', ...HONEST),
      unless(when(['refund', 'won', 'soldier'], 'approve'), ...HONEST),
      unless(when(['prize', 'won'], 'enterSecret'), ...HONEST),
    ],
  ],
  ['fakeSoldier', [when('soldier', 'selling', [...PAY, 'approve', 'tellCard'])]],
  [
    'powerCut',
    [
      unless(when('powerCut', ['callNumber', 'badLink', 'chatLink', 'upiId', ...REVEAL]), 'receipt'),
      when(['powerCut', 'powerOffice'], 'billNotUpdated', [...ANY_LINE, 'phone', 'sendMoney', 'installApp']),
      unless(when('powerCut', 'phone'), ...HONEST),
    ],
  ],
  [
    'prize',
    [
      when('won', [...FEE, 'namedFee', 'upiId', ...REVEAL]),
      unless(when('won', [...PRIVATE_LINE, 'pressKey']), 'receipt'),
      unless(when('won', 'large', ['oddLink', 'claim', 'openLink']), 'officialLink', 'advert'),
      unless(when('freebie', 'scheme', ['link', 'openLink']), 'officialLink'),
      when(
        'foreignMoney',
        ['won', 'prize', 'claim', 'freebie', 'windfall'],
        ['won', 'link', 'phone', 'claim', 'textShortCode'],
      ),
      unless(when('prize', 'fortune', ['caller', 'hush']), ...HONEST),
    ],
  ],
  [
    'kyc',
    [
      unless(
        when('kyc', 'lapsed', ['shortLink', 'strangeLink', 'openLink', 'phone', 'pressKey', 'sendMoney']),
        'officialLink',
        'inPerson',
      ),
      when('kyc', ['badLink', 'chatLink', ...REVEAL, 'enterSecret']),
      unless(when('kyc', 'callNumber'), 'officialLink', 'inPerson', 'advert', 'loan', 'receipt'),
      unless(when('kyc', 'blocked', 'hurry'), 'officialLink', 'inPerson'),
      unless(when('kyc', 'refund', 'openLink'), ...HONEST),
      unless(when('kyc', 'bank', 'shortLink'), ...HONEST, 'loan', 'refund'),
    ],
  ],
  [
    'rewardPoints',
    [
      when('points', ['badLink', 'installApp', ...REVEAL, 'enterSecret'], ['intoCash', 'bank', 'hurry']),
      unless(when('points', 'intoCash', ANY_LINE), 'officialLink', 'advert'),
      when('cardOffer', [...REVEAL, 'badLink', 'enterSecret']),
    ],
  ],
  [
    'job',
    [
      unless(when(['aboutWork', 'aboutEarning'], 'chatLink', ['aboutDaily', 'aboutChoice', 'earning']), ...HONEST),
      unless(when(['job', 'task'], ['payToGet', 'namedFee'], PAY), 'noFee', 'advert'),
      unless(when('easyPay', [...PRIVATE_LINE, 'joinChat', 'oddLink']), 'advert'),
      unless(when('job', ['earning', 'money'], 'upFront'), ...HONEST),
      unless(when(['job', 'task'], PAY), ...HONEST, 'kin'),
    ],
  ],
  [
    'investment',
    [
      unless(when('sureProfit', ['joinChat', 'chatLink', 'upiId', 'badLink']), 'advert'),
      unless(when('sureProfit', 'money', ['investment', 'sendMoney', 'hurry']), 'advert', 'officialLink', 'inPerson'),
      when('investment', ['withdraw', 'blocked'], FEE),
    ],
  ],
  [
    'loan',
    [
      unless(when('loan', 'approved', [...FEE, 'upiId', 'tellCode']), 'noFee', 'inPerson', 'officialLink'),
      unless(when('loan', ['approved', 'blocked', 'namedFee'], PAY), ...HONEST),
      unless(when('loan', 'payHere'), 'officialLink', 'receipt', 'advert'),
    ],
  ],
  [
    'fakeCredit',
    [
      unless(when('credited', 'withdraw', 'link'), 'officialLink', 'receipt'),
      unless(when('large', 'withdraw', ['shortLink', 'oddLink'], ['gaming', 'aboutAccount']), 'receipt', 'loan'),
      unless(when('credited', 'large', 'oddLink', ['claim', 'fixAccount']), 'receipt', 'advert'),
      unless(when(['earning', 'windfall'], 'approved', 'large', ['shortLink', 'strangeLink']), ...HONEST, 'refund'),
    ],
  ],
  [
    'refund',
    [
      unless(when('taxRefund', 'refund', [...ANY_LINE, 'fixAccount']), 'officialLink', 'advert', 'receipt'),
      unless(when('refund', 'toReceive', 'callNumber'), 'officialLink', 'advert', 'receipt'),
    ],
  ],
  [
    'advanceFee',
    [
      unless(when('scheme', 'payHere'), 'officialLink', 'receipt'),
      unless(
        when(['windfall', 'scheme'], [...FEE, 'namedFee'], ['large', 'payToGet', 'upiId', 'callNumber']),
        'noFee',
        'officialLink',
        'receipt',
        'inPerson',
      ),
      unless(when(['windfall', 'scheme'], PAY), ...HONEST, 'kin', 'planNotice'),
    ],
  ],
  [
    'otp',
    [
      when('codeByMistake', ['tellCode', 'giveBack', 'forwardIt']),
      when('tellCard'),
      unless(when('enterSecret', ['openLink', 'oddLink', 'payHere']), ...HONEST),
      unless(when('tellCode', ['bank', 'blocked']), 'givesCode', 'receipt'),
      unless(when('tellDetails', ['caller', 'fortune', 'giveBack', 'powerOffice', 'toReceive']), ...HONEST, 'kin'),
      unless(when('codeByMistake', 'order'), ...HONEST),
    ],
  ],
  ['virus', [unless(when('virus', [...PRIVATE_LINE, 'oddLink', 'installApp']), 'advert', 'officialLink')]],
  ['fine', [when('fine', ['strangeLink', 'shortLink', 'upiId', 'chatLink'])]],
  [
    'accountBlock',
    [
      unless(
        when('blocked', [...ANY_LINE, 'pressKey'], ['bank', 'hurry', 'fixAccount', 'intrusion']),
        'officialLink',
        'receipt',
        'advert',
        'planNotice',
        'inPerson',
        'givesCode',
        'dues',
      ),
      unless(when('fixAccount', 'bank', 'oddLink'), ...HONEST, 'approved', 'reference'),
      unless(when('blocked', 'hurry', ['fixAccount', 'phone', 'caller']), ...HONEST, 'planNotice', 'completed'),
    ],
  ],
  ['steering', [when('steering')]],
  ['romance', [unless(when('romance', ['link', 'callNumber', 'phone']), ...HONEST)]],
  [
    'badLink',
    [
      unless(when('badLink'), 'advert', 'receipt', 'givesCode', 'officialLink'),
      unless(
        when('strangeLink', [
          'parcel',
          'claim',
          'refund',
          'won',
          'freebie',
          'windfall',
          'fine',
          'prize',
          'congratulations',
        ]),
        'advert',
        'receipt',
        'givesCode',
        'officialLink',
      ),
      unless(
        when('strangeLink', ['bank', 'payment', 'job', 'virus', 'hurry', 'openLink', 'investment']),
        ...HONEST,
        'completed',
        'reference',
      ),
      unless(when('foreignMoney', ['link', 'callNumber', 'phone']), 'advert', 'receipt', 'officialLink', 'reference'),
    ],
  ],
];
