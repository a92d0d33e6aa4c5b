/** Each plain spelling, and the short forms and slang that stand for it. */
export const SHORT_FORMS: Record<string, string> = {
  please: 'pls, plz, plse, plzz, pleez, porfa, porfavor, porfis, xfa, xfavor',
  thanks: 'thx, thnx, thanx, tks, thks, ty, tyvm, grax, grasias',
  you: 'u, yu, yall, youse, chu',
  your: 'ur, yur, yr, yer, yalls',
  text: 'txt, tex, txtx',
  texts: 'txts, txs, textes, texs',
  texting: 'txting, txtin, txtng, txtn, textn, txing, texing, texin',
  message: 'msg, mssg, mesg',
  messages: 'msgs, mssgs, mesgs',
  messaging: 'msging, msgin, msgn',
  mensajes: 'msj, msjs, msjes',
  number: 'num, nmbr, nbr, numba, numbr',
  phone: 'fone, cellphone',
  stop: 'stp, stahp, estop, stawp',
  wrong: 'rong, wrng',
  remove: 'rmv, rmove',
  people: 'ppl',
  this: 'dis, ths',
  that: 'dat',
  the: 'da, tha, teh',
  out: 'outt, owt',
  from: 'frm, form',
  with: 'w, wit, wth',
  about: 'abt, bout',
  and: 'n, nd',
  are: 'r',
  know: 'kno',
  leave: 'leav, lve',
  dont: 'dnt, dun, donot, dobt',
  que: 'q, ke',
  quiero: 'kiero, qiero',
  'any more': 'anymore, nomore, nomo',
  'text me': 'textme, txtme',
  'i am': 'im',
  'you would': 'youd',
  'you will': 'youll',
  'i will': 'ill, imma, ima',
  'why did': 'whyd',
  'how did': 'howd',
  'i have': 'ive',
  'i would': 'id',
  'you are': 'youre',
  'you have': 'youve',
  'we have': 'weve',
  'it is': 'its',
  'that is': 'thats',
  'there is': 'theres',
  'who is': 'whos',
  'does not': 'doesnt',
  'is not': 'isnt, aint',
  'are not': 'arent',
  'want to': 'wanna',
  'have to': 'gotta',
  'out of': 'outta',
  'off of': 'offa',
  'i dont know': 'idk, dunno',
};

/** A word within a slip or two of one of these is read as it. */
export const OFTEN_MISSPELLED = `
  stop, text, texts, texting, texted, message, messages, messaging, contact,
  contacting, contacted, sending, unsubscribe, remove, removed, delete, cancel,
  number, wrong, person, please, leave, alone, anymore, again, enough, receive,
  receiving, bother, bothering, harassing, harassment, spamming, interested,
  database, communication, permission, elsewhere, already, bought, mensaje,
  mensajes, numero, equivocado, molestar, escribir, escriban, manden, recibir`;

/** Words that are that close to one, and are no mistake. */
export const REAL_WORDS = `
  step, shop, top, stomp, stow, stops, stopping, next, test, tent, tested,
  exiting, teasing, tempting, contract(|s), connect(ed|ing), messing,
  (sp|p|l|b|)ending, sanding, remote, renewed, lease,
  along, lumber, numbers, wring, brother, other, mother, resubscribe(|d),
  interest, interesting, interests, commission, brought, fought, ought, rough,
  pleased, gain, receipt, reviewing, received, cancer, slamming, scamming,
  swimming, scanning, leaves, recibo, recibi, escribi(|o|a|an), escribe(|n),
  molesta(|n), mandan, mandar(a|e|on|ia), equivocarme`;

/** For names that are typed without a capital. */
export const FIRST_NAMES = `
  aaron adam adrian alan albert alberto alejandro alex alexis alfredo alice alicia
  allison amanda amber amy ana andre andrea andres andrew andy angel angela angie
  ann anna anne anthony antonio armando arthur ashley barb barbara becky ben
  benjamin beth betty beverly bill billy bob bobby bonnie brad brandon brenda
  brett brian brittany bruce bryan caleb carl carla carlos carmen carol caroline
  carolyn catherine cathy chad charles charlie cheryl chris christina christine
  christopher chuck cindy claudia cody connie corey courtney craig crystal curtis
  cynthia dan dana daniel danielle danny darnell darren dave david deb debbie
  deborah debra denise dennis derek deshawn devin diana diane diego donald donna
  doris dorothy doug dustin dylan ed eddie eduardo edward elena elizabeth emily
  emma enrique eric erica erin ethan eva evan felipe fernando francisco frank fred
  gabriel gabriela gary george gina gloria greg guadalupe guillermo gustavo hannah
  harold heather hector helen henry holly ian isabel jack jackie jacob jake jamal
  james jamie jane janet janice jared jasmine jason javier jay jean jeff jen jenn
  jennifer jenny jeremy jerry jess jesse jessica jill jim jimmy joan joanne joe
  joel john johnny jon jonathan jordan jorge jose joseph josh joshua joyce juan
  judy julia julie julio justin karen kate katie kathleen kathy kayla keisha keith
  kelly ken kenneth kenny kevin kim kimberly kristen kyle larry laura lauren lee
  leo linda lisa liz lori lucia luis luke lupe lupita marta manuel marco marcus
  margaret maria marie mario marissa mark martha martin mary matt matthew megan
  melissa michael michelle miguel mike monica nancy natalie nate nathan nick
  nicole noah olivia omar oscar pablo pam pamela pat patricia patrick patty paul
  paula pedro pete peter phil priya rachel rafael ralph ramon randy raul ray
  raymond rebecca renee ricardo richard rick ricky rob robert roberto robin roger
  ron ronald rosa roy russell ruth ryan sally sam samantha sandra sandy sara sarah
  scott sean sergio shannon sharon shawn sheila sherry shirley sofia stacy
  stephanie stephen steve steven susan tammy tanya tara tasha taylor ted teresa
  terry theresa thomas tiffany tim tina todd tom tommy tony tracy travis trevor
  troy tyler tyrone valerie vanessa veronica victor victoria walter wanda wayne
  wendy william yolanda zach`;
