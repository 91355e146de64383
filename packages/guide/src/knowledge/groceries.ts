/** A recogniser writes no commas, so these tell where one item of a spoken list ends. Longer names win. */
export const GROCERIES = `
  milk, bread, butter, cheese, curd, eggs, egg, rice, flour, sugar, salt, tea, coffee, oil, soap, shampoo, toothpaste, biscuit,
  biscuits, potato, potatoes, onion, onions, tomato, tomatoes, ginger, garlic, lemon, lemons, carrot, carrots, spinach, peas,
  cabbage, cauliflower, cucumber, coriander, chilli, chillies, banana, bananas, apple, apples, mango, mangoes, orange, oranges,
  grapes, papaya, coconut, honey, jam, pickle, noodles, oats, almonds, chicken, fish, matches, detergent, medicine, vegetables,
  fruit, fruits, butter milk, coconut milk, milk bread, rice flour, egg noodles, ginger tea, lemon tea, ginger garlic paste,
  दूध, दही, पनीर, मक्खन, घी, छाछ, ब्रेड, अंडे, अंडा, चावल, आटा, मैदा, बेसन, सूजी, पोहा, दलिया, दाल, राजमा, छोले, चना, चीनी, शक्कर, गुड़, नमक,
  चाय, कॉफी, तेल, हल्दी, मिर्च, मिर्ची, जीरा, धनिया, हींग, इलायची, आलू, प्याज़, टमाटर, अदरक, लहसुन, नींबू, भिंडी, बैंगन, गोभी, गाजर, मूली, मटर,
  पालक, लौकी, खीरा, करेला, मेथी, सब्ज़ी, फल, केला, केले, सेब, आम, संतरा, संतरे, अंगूर, पपीता, अनार, नारियल, शहद, अचार, पापड़, नमकीन,
  बिस्कुट, बिस्किट, मैगी, बादाम, काजू, साबुन, शैम्पू, मंजन, सर्फ, माचिस, अगरबत्ती, दवा, दवाई, चना दाल, मटर दाल, चाय पत्ती, मटर पनीर,
  नारियल तेल, बादाम तेल, सरसों तेल, नारियल पानी`;

/** These finish the name before them: "coconut oil", "धनिया पाउडर". */
export const GROCERY_ENDINGS =
  'oil, powder, paste, sauce, juice, masala, chips, jam, pickle, soap, पाउडर, मसाला, सॉस, जूस, चिप्स';

export const UNITS = `
  kg, kgs, kilo, kilos, g, gm, gram, grams, l, litre, litres, liter, ml, packet, packets, pack, bottle, bottles, dozen, piece,
  pieces, किलो, ग्राम, लीटर, पैकेट, बोतल, दर्जन, डिब्बा, डिब्बे, पाव`;
export const PART_QUANTITIES = 'half, आधा, आधी, पाव';
