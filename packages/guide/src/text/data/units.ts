// Each list is a vocabulary (see words.ts), with the size of one in the unit that the readers give.

type Sizes = Record<string, number>;

export const QUANTITY_UNITS: Record<'g' | 'ml' | 'piece' | 'pack', Sizes> = {
  g: {
    'kg, kgs, k g, kilo, kilos, kilogram, kilograms, kilo gram, किलो, किलोग्राम, किलो ग्राम, किग्रा, कि ग्रा, केजी': 1000,
    'g, gm, gms, gr, gram, grams, ग्राम, =ग्रा': 1,
    'पाव, पाओ, =pao, =paav': 250,
  },
  ml: {
    'l, lt, ltr, ltrs, litre, litres, liter, liters, लीटर, =ली': 1000,
    'ml, m l, millilitre, millilitres, milliliter, milliliters, मिलीलीटर, मिली लीटर, मिली, मि ली, एमएल, एम एल': 1,
  },
  piece: {
    'dozen, dozens, doz, दर्जन, डज़न': 12,
    'pair, pairs, जोड़ी, जोड़ा, जोड़े': 2,
    'piece, pieces, pc, pcs, unit, units, nos, पीस, नग, अदद': 1,
  },
  pack: {
    [`packet, packets, pack, packs, pkt, pouch, pouches, bottle, bottles, box, boxes, bag, bags, cans, jar, jars, tins, plate,
      plates, portion, portions, bowl, bowls, cup, cups, glass, glasses, loaf, loaves, bunch, bunches, tray, trays, strip, strips,
      पैकेट, पैकिट, पैक, पाउच, बोतल, बोतलें, बॉटल, डिब्बा, डिब्बे, डिब्बी, डब्बा, डब्बे, थैली, थैलियां, प्लेट, प्लेटें, कटोरी, कप, गिलास,
      गड्डी, गुच्छा, ट्रे, पत्ता, पत्ते`]: 1,
  },
};

export const GIGABYTES: Sizes = {
  'gb, g b, gig, gigs, gigabyte, gigabytes, जीबी, जी बी': 1,
  'mb, m b, megabyte, megabytes, एमबी, एम बी': 0.001,
};

export const MINUTES: Sizes = {
  'minute, minutes, min, mins, minit, मिनट, मिनिट, मिनटों': 1,
  'hour, hours, hr, hrs, घंटा, घंटे, घंटों, घण्टा, घण्टे': 60,
};

export const EXACT_DAYS: Sizes = {
  'day, days, d, दिन, दिनों, =डे, डेज़': 1,
  'week, weeks, weekly, हफ़्ता, हफ़्ते, हफ़्तों, सप्ताह, वीक': 7,
};
/** A plan for a month may last 28, 30 or 31 days. */
export const ROUGH_DAYS: Sizes = {
  'fortnight, पखवाड़ा, पखवाड़े': 14,
  'month, months, monthly, महीना, महीने, महीनों, =माह, मासिक, मंथ, मंथली': 30,
  'quarterly, तिमाही': 90,
  छमाही: 180,
  'year, years, yearly, annual, yr, yrs, साल, सालभर, सालाना, वर्ष, वार्षिक, बरस, ईयर': 365,
};
