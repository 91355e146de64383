import type { Wishes } from '../types.ts';

/** Food, groceries and other shopping. */
export const SHOPPING: Wishes = {
  orderFood: { in: 'food', flow: 'shop', does: { hi: 'खाना मँगाना', en: 'order some food' } },
  buyGroceries: { in: 'grocery', flow: 'shop', does: { hi: 'राशन और सब्ज़ी मँगाना', en: 'order groceries' } },
  buyGoods: {
    in: 'shopping grocery food',
    flow: 'shop',
    does: { hi: 'ऑनलाइन सामान खरीदना', en: 'buy something online' },
  },
  buyMedicine: { in: 'medicine grocery', flow: 'shop', does: { hi: 'दवाई मँगाना', en: 'order medicine' } },
  addItem: {
    labels: '=add, add to cart, add to bag, add to basket, add item, =जोड़ें, कार्ट में डालें, कार्ट में जोड़ें, #add',
    in: 'shopping grocery food',
    end: 'tap',
    lies: 'further',
    does: { hi: 'इसे टोकरी में डालना', en: 'add this to your cart' },
  },
  buyNow: {
    labels: 'buy now, अभी खरीदें',
    in: 'shopping',
    lies: 'further',
    does: { hi: 'इसे अभी खरीदना', en: 'buy this now' },
  },
  cart: {
    labels:
      'view cart, go to cart, =cart, my cart, =basket, =bag, shopping cart, shopping bag, #cart, #basket, =carts, open carts',
    in: 'shopping grocery food',
    end: 'tap',
    does: { hi: 'अपनी टोकरी का सामान देखना', en: 'see what is in your cart' },
  },
  checkout: {
    labels:
      'place order, checkout, proceed to pay, proceed to buy, proceed to checkout, select payment, make payment, =proceed, pay numeral, pay now, =pay, =continue, confirm order, ऑर्डर करें, भुगतान करें, आगे बढ़ें, go to checkout, चेकआउट, #proceed, #checkout',
    under: 'cart',
    in: 'shopping grocery food',
    does: { hi: 'ऑर्डर पूरा करना', en: 'finish the order' },
  },
  cartHeading: {
    labels:
      '=cart, =your cart, =my cart, =your basket, =my basket, =shopping cart, =review cart, =checkout, bill details, bill summary, order summary, item total, =to pay, आपका कार्ट, आपकी टोकरी, बिल का ब्योरा',
  },
  addToOrder: { labels: 'add item' },
  noResults: {
    labels: 'no results, nothing found, not found, no match, couldn t find, nothing here, कुछ नहीं मिला, कोई नतीजा नहीं',
  },
  cartTotal: {
    labels:
      'item total, =to pay, bill details, bill summary, subtotal, grand total, =total, =कुल, सामान का दाम, बिल का ब्योरा',
  },
  placeOrder: { labels: 'place order, proceed to pay, proceed to buy, proceed to checkout, select payment' },
  moreOfIt: {
    labels: 'increase quantity, increase, add one more, quantity, #plus, #increment, =qty',
    in: 'shopping grocery food',
    end: 'tap',
    does: { hi: 'इसकी गिनती बढ़ाना', en: 'add one more of this' },
  },
  lessOfIt: {
    labels: 'decrease quantity, decrease, =remove, remove item, #minus, #decrement',
    in: 'shopping grocery food',
    end: 'tap',
    does: { hi: 'इसकी गिनती घटाना', en: 'take one of these off' },
  },
  myOrders: {
    labels: 'my orders, your orders, =orders, track order, order history, returns orders, arriving, your amazon',
    under: 'profile menu',
    in: 'shopping food grocery',
    end: 'tap',
    does: { hi: 'अपने ऑर्डर का हाल देखना', en: 'check on your orders' },
  },
  reorder: {
    labels: 'reorder, order again, buy again, repeat order',
    under: 'myOrders',
    in: 'food grocery shopping',
    does: { hi: 'वही सामान फिर मँगाना', en: 'order the same again' },
  },
  cancelOrder: {
    labels: 'cancel order, cancel item, =cancel',
    under: 'myOrders',
    in: 'shopping food grocery',
    does: { hi: 'ऑर्डर कैंसल करना', en: 'cancel the order' },
  },
  returnItem: {
    labels: 'return, exchange, refund, replace, delivered on',
    under: 'myOrders',
    in: 'shopping',
    does: { hi: 'सामान वापस या बदली करना', en: 'return or exchange an item' },
  },
  address: {
    labels:
      'add delivery location, delivery address, add address, change address, deliver to, delivering to, addresses, select location, =change, #address, #location, edit delivery location, enter address, deliver now, search for an address, set address, adjust pin, edit pin',
    under: 'profile',
    in: 'shopping food grocery',
    does: { hi: 'सामान आने का पता बदलना', en: 'set the delivery address' },
  },
  offers: {
    labels: 'offers, coupon, apply coupon, deals, discount, numeral off, promotions, promo, savings',
    in: 'shopping food grocery recharge',
    end: 'tap',
    does: { hi: 'छूट और कूपन देखना', en: 'see offers and coupons' },
  },
  halfPrice: {
    labels: '50 off',
    in: 'shopping food grocery',
    end: 'tap',
    does: { hi: 'आधे दाम वाली चीज़ें देखना', en: 'see things at half price' },
  },
  reviews: {
    labels: 'reviews, ratings, rated, #rating',
    in: 'shopping food maps store',
    end: 'tap',
    lies: 'further',
    does: { hi: 'लोगों की राय पढ़ना', en: 'read the reviews' },
  },
  categories: {
    labels: 'categories, shop by category, departments',
    in: 'shopping grocery',
    end: 'tap',
    lies: 'firstPage',
    does: { hi: 'सामान की किस्में देखना', en: 'see the kinds of things sold' },
  },
  foodMenu: {
    labels: '=menu, browse menu, full menu',
    in: 'food',
    end: 'tap',
    does: { hi: 'खाने का मेन्यू देखना', en: 'see the food menu' },
  },
  vegOnly: {
    labels: '=veg, veg mode, pure veg, veg only',
    in: 'food',
    end: 'tap',
    does: { hi: 'सिर्फ़ शाकाहारी खाना देखना', en: 'see only vegetarian food' },
  },
  cookingNote: {
    labels: 'cooking instructions, cooking request, add a note, special instructions, add instructions',
    in: 'food',
    lies: 'further',
    does: { hi: 'खाना बनाने वाले को हिदायत लिखना', en: 'leave a note for the cook' },
  },
  deliverLater: {
    labels: 'schedule, delivery slot, delivery time',
    in: 'food grocery',
    does: { hi: 'सामान आने का समय चुनना', en: 'choose a delivery time' },
  },
  chooseSize: {
    labels: 'select size, size chart, =size, size guide',
    in: 'shopping',
    lies: 'further',
    does: { hi: 'अपना नाप चुनना', en: 'choose the size' },
  },
  priceOrder: {
    labels: 'price low to high, low to high, lowest price, spend less, under numeral, budget',
    under: 'sortList',
    in: 'shopping food grocery',
    end: 'tap',
    does: { hi: 'सस्ती चीज़ें पहले देखना', en: 'see the lowest prices first' },
  },
  payByCash: {
    labels: 'cash on delivery, =cash, pay on delivery, payment method, pay using, payment, mastercard, visa, #payment',
    in: 'shopping food grocery cab browser',
    does: { hi: 'नकद देने का तरीका चुनना', en: 'choose to pay in cash' },
  },
  invoice: {
    labels: 'invoice, receipt, bill details, total bill',
    under: 'myOrders',
    in: 'shopping food grocery cab',
    end: 'tap',
    lies: 'further',
    does: { hi: 'बिल या रसीद देखना', en: 'see the bill or receipt' },
  },
  uploadPrescription: {
    labels: 'upload prescription, prescription',
    in: 'medicine',
    does: { hi: 'डॉक्टर का पर्चा भेजना', en: "send the doctor's prescription" },
  },
  orderPlaced: {
    labels:
      'order placed, order confirmed, order successful, recharge successful, payment successful, recharge done, bill paid, thank you order, ऑर्डर हो गया, ऑर्डर मिल गया, रिचार्ज सफल, रिचार्ज हो गया, भुगतान सफल, ऑर्डर कन्फ़र्म, ऑर्डर सफल',
  },
  topRated: {
    labels: 'top rated, best overall, rating, bestsellers, customer review, most popular, highly reordered',
    under: 'sortList',
    in: 'shopping food grocery',
    end: 'tap',
    does: { hi: 'अच्छी रेटिंग वाले पहले देखना', en: 'see the best rated first' },
  },
  quickest: {
    labels: 'fast delivery, under numeral min, earliest arrival, delivery time, priority',
    under: 'sortList',
    in: 'food grocery shopping',
    end: 'tap',
    does: { hi: 'सबसे जल्दी आने वाला देखना', en: 'see what arrives soonest' },
  },
  collectMyself: {
    labels: 'pickup, pick it up, takeaway',
    in: 'food',
    end: 'tap',
    does: { hi: 'ऑर्डर खुद जाकर लेना', en: 'choose to collect the order yourself' },
  },
  freeDelivery: {
    labels: 'free delivery, delivery fee',
    in: 'shopping food grocery',
    end: 'tap',
    does: { hi: 'मुफ़्त डिलीवरी वाली चीज़ें देखना', en: 'see things with free delivery' },
  },
  chooseColour: { labels: 'color, colour', in: 'shopping', does: { hi: 'रंग चुनना', en: 'choose the colour' } },
  tipDriver: {
    labels: 'add tip, tip',
    in: 'food grocery cab',
    does: { hi: 'ड्राइवर को टिप देना', en: 'tip the driver' },
  },
  bookTable: {
    labels: 'dining, book a table, reserve a table, dine in',
    in: 'food maps',
    does: { hi: 'रेस्टोरेंट में टेबल बुक करना', en: 'book a table' },
  },
  buyLater: {
    labels: 'save for later, move to wishlist, wishlist',
    in: 'shopping',
    end: 'tap',
    does: { hi: 'बाद में खरीदने के लिए रखना', en: 'keep this to buy later' },
  },
  findOrder: {
    labels: 'search your order, search orders, search all orders',
    under: 'myOrders',
    in: 'shopping',
    does: { hi: 'कोई पुराना ऑर्डर ढूँढना', en: 'find an old order' },
  },
  hereAsAddress: {
    labels: 'use current location, use my location, detect location',
    under: 'address',
    in: 'food grocery shopping maps cab',
    end: 'tap',
    does: { hi: 'इसी जगह का पता डालना', en: 'use this place as the address' },
  },
  addMore: {
    labels: 'add more items, add items, continue shopping',
    in: 'food grocery shopping',
    end: 'tap',
    does: { hi: 'ऑर्डर में और सामान जोड़ना', en: 'add more to the order' },
  },
  handOver: {
    labels: 'hand it to me, drop off options, delivery instructions',
    in: 'food grocery',
    does: { hi: 'सामान लाने वाले को हिदायत देना', en: 'give delivery instructions' },
  },
  seePrice: {
    labels: '=price, mrp',
    in: 'shopping',
    lies: 'further',
    does: { hi: 'इसका दाम देखना', en: 'see the price' },
  },
};
