// What a link's host says about it. A link is never opened.

const listOf = (names: string): string[] => names.trim().split(/\s+/);

/** Domains that only their owner can publish under. Those in which anyone can post a form or a page don't belong here. */
export const OFFICIAL_DOMAINS = listOf(`
  gov.in nic.in bank.in fin.in ac.in edu.in res.in gov gov.uk sbi mygov.in rbi.org.in npci.org.in
  sbi.co.in onlinesbi.com yonosbi.com sbicard.com sbilife.co.in hdfcbank.com hdfcbk.io hdfclife.com hdfcergo.com icicibank.com icici.co
  axisbank.com axbk.in kotak.com kotk.in pnbindia.in bankofbaroda.in bankofbaroda.com bobcard.co.in bobcard.io canarabank.com
  unionbankofindia.co.in bankofindia.co.in indianbank.in idfcfirstbank.com idfcfir.st yesbank.in indusind.com rblbank.com
  federalbank.co.in fdrl.in idbibank.in ippbonline.com aubank.in bajajfinserv.in licindia.in camsonline.com nsdl.com
  nseindia.com bseindia.com cdslindia.com zerodha.com groww.in paytm.com paytm.me p-y.tm paytmbank.com phonepe.com phon.pe
  mobikwik.com freecharge.in frch.in cred.club jio.com jiomart.com airtel.in wynk.in airtelxstream.in myvi.in vi.app.link
  vodafone.in ideacellular.com bsnl.co.in bsnl.in tataplay.com tatasky.com dishtv.in tatapower.com adanielectricity.com
  bsesdelhi.com mahadiscom.in uppcl.org uppclonline.com irctc.co.in amazon.in amazon.com amzn.in amzn.to flipkart.com fkrt.it
  myntra.com mynt.to meesho.com ajio.com nykaa.com bigbasket.com blinkit.com zomato.com zoma.to swiggy.com lenskart.com
  lskt.me uber.com olacabs.com olaca.bs ola.app makemytrip.com goibibo.com redbus.in goindigo.in airindia.com oyorooms.com
  bookmyshow.com delhivery.com bluedart.com bluedart.in dtdc.in xbees.in ecomexpress.in fedex.com dhl.com ups.com usps.com
  naukri.com youtube.com youtu.be play.google.com meet.google.com maps.google.com accounts.google.com maps.app.goo.gl g.co
  apple.com microsoft.com aka.ms facebook.com fb.com instagram.com twitter.com wikipedia.org zoom.us truecaller.com
  netflix.com hotstar.com paypal.com www.whatsapp.com faq.whatsapp.com v.whatsapp.com www.google.com
`);

/** Links that open a chat with a stranger. */
export const CHAT_DOMAINS = listOf('wa.me wa.link chat.whatsapp.com api.whatsapp.com t.me telegram.me telegram.dog');

/** Shorteners hide where a link goes. Shops use them too, so one counts only beside a lure or a threat. */
export const SHORTENERS = listOf(`
  bit.ly goo.gl t.co tinyurl.com cutt.ly rb.gy is.gd t.ly s.id ow.ly tiny.cc shorturl.at rebrand.ly v.gd lnkd.in surl.li u.to
  app.link page.link onelink.me
`);

/** Free hosting and tunnels, which no bank, office or courier uses. */
export const THROWAWAY_DOMAINS = listOf(`
  ngrok.io ngrok.app ngrok-free.app duckdns.org ddns.net hopto.org serveo.net trycloudflare.com pages.dev workers.dev web.app
  firebaseapp.com herokuapp.com netlify.app vercel.app glitch.me repl.co 000webhostapp.com weebly.com wixsite.com godaddysites.com
`);

/** Endings that cost next to nothing, and that are mostly abused. */
export const CHEAP_ENDINGS = listOf(`
  xyz top online site icu cc tk ml ga cf gq pw buzz click cyou cfd sbs rest monster vip win bid loan work support
  website space fun homes lol bond cam quest ru cn su ws help wang ink
`);

/** Endings that honest senders use too, but seldom in India. */
export const RARE_ENDINGS = listOf(
  'us info biz club life live link mobi today shop shopping rocks store tech world digital pro',
);

/** Endings that make a link of a name with no `http` or `www` before it, and no path after it. */
export const BARE_ENDINGS = listOf('com net org xyz icu biz tk cf gq pw cyou cfd sbs uk');

/** A name with one of these endings is a file. */
export const FILE_ENDINGS = listOf('pdf jpg jpeg png gif webp heic doc docx xls xlsx ppt pptx txt csv vcf opus');

/** Names that a look-alike host borrows. */
export const BORROWED_NAMES = listOf(`
  sbi yono hdfc icici axisb kotak pnb baroda canara paytm phonepe gpay bhim npci uidai aadhaar aadhar incometax epfo indiapost
  parivahan challan fastag irctc amazon flipkart airtel whatsapp netflix paypal apple usps fedex wellsfargo chase bijli pmkisan
`);

/** Words that a host uses to look like the place to put things right. */
export const BAIT_WORDS = listOf(
  'kyc verif secure update login signin unlock unblock reactivat refund reward claim alert redeliver',
);
