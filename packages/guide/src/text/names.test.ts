import { describe, expect, it } from 'vitest';
import { isSameName, latinSpelling } from './index.ts';

const pairs = (list: string) =>
  list
    .trim()
    .split(/\s+/)
    .map((pair) => pair.split('/') as [string, string]);

describe('isSameName', () => {
  it.each(
    pairs(`कमला/Kamla कमला/Kamala Kamla/Kamala रोहित/Rohit वर्मा/Verma वर्मा/Varma Verma/Varma गीता/Geetha Gita/Geeta
      सुनीता/Suneeta सुनीता/सुनिता लक्ष्मी/Laxmi Lakshmi/Laxmi सिंह/Singh पूजा/Puja प्रिया/Priya आदित्य/Aditya चोपड़ा/Chopra
      आनंद/आनन्द विजय/Vijay मोहम्मद/Mohammad फ़ातिमा/Fatima ज़ोया/Zoya कृष्ण/Krishna राव/Rao संजीव/Sanjeev गौरव/Gourav
      नरेंद्र/Narendra अग्रवाल/Agrawal मेहता/Mehta रहमान/Rehman पप्पू/Pappu भैया/Bhaiya मम्मी/Mummy अंजलि/Anjali`),
  )('takes %s for %s', (a, b) => {
    expect([isSameName(a, b), isSameName(b, a)]).toEqual([true, true]);
  });

  it.each(
    pairs(`कमला/Kamal Kamla/Kamal कमला/कमल कमल/Kamala कमल/कमाल कमल/Komal सुनीता/Sunit सुनीता/Sunil मोहन/Mohini मोहन/Sohan
      राज/Raja राजा/Raj राज/Raju नीता/Geeta नीता/Anita नीता/Neetu बेटे/Beti बेटा/Beti Bete/Beti रोहित/Mohit अमित/Amita
      करण/Kiran रमा/Ram राम/Rama रमेश/Ramesha सीमा/Sima2 रीना/Rina-Devi मीना/Mona शीला/Sheetal अनिल/Anila दीपा/Deepak
      वर्मा/Sharma आशा/Usha भानु/Banu मामा/Mami नाना/Nani रेखा/Rakha सरला/Saral विमल/Vimla Rina/Rena अरुण/Aruna`),
  )('tells %s from %s', (a, b) => {
    expect([isSameName(a, b), isSameName(b, a)]).toEqual([false, false]);
  });

  it('finds no name in an empty text', () => {
    expect(isSameName('', '…')).toBe(false);
  });
});

describe('latinSpelling', () => {
  it.each(
    pairs(`कमला/kamla सुनीता/sunita गीता/geeta पूजा/pooja संदीप/sandeep सुनील/sunil रमेश/ramesh अंजलि/anjali आदित्य/aditya
      सिंह/singh अमरजीत/amarjeet श्वेता/shweta चंपा/champa विजय/vijay Rohit/rohit`),
  )('types %s as %s', (name, typed) => {
    expect(latinSpelling(name)[0]).toBe(typed);
  });

  it('also gives the other usual spellings', () => {
    expect([latinSpelling('गीता'), latinSpelling('कमला')]).toEqual([
      ['geeta', 'gita'],
      ['kamla', 'kamala'],
    ]);
  });
});
