// Business cards: from the camera's picture to the part inside the guide, and from its text to fields.
import { LIMITS } from '../limits.js';

/** The guide frame in a preview: centred, and shaped like a card. */
export function guideIn({ width, height }) {
  const guideWidth = Math.min(width * 0.88, height * 0.88 * 1.65);
  const guideHeight = guideWidth / 1.65;
  return {
    x: (width - guideWidth) / 2,
    y: (height - guideHeight) / 2,
    width: guideWidth,
    height: guideHeight,
  };
}

/** The part of a `photo` that lay inside the guide. The preview shows the photo centred and filling it. */
export function cropOf(preview, photo) {
  const guide = guideIn(preview);
  const pixelsPerPoint = Math.min(photo.width / preview.width, photo.height / preview.height);
  const [width, height] = [
    Math.round(guide.width * pixelsPerPoint),
    Math.round(guide.height * pixelsPerPoint),
  ];
  return {
    originX: Math.floor((photo.width - width) / 2),
    originY: Math.floor((photo.height - height) / 2),
    width,
    height,
  };
}

const EMAIL = /[\p{L}\d._%+-]{1,64} ?@ ?[\p{L}\d-]{1,63}(\.[\p{L}\d-]{2,63})+/u;
const PHONE = /\+?\(?\d[\d ().-]{6,22}\d/;
const WEB = /www\.|https?:|\p{L}\.(com|io|co|org|net|ai|dev|example)\b/iu;
const wordsPattern = (words) =>
  new RegExp(`(^|[^\\p{L}])(${words.trim().split(/\s+/).join('|')})($|[^\\p{L}])`, 'iu');
const JOB =
  wordsPattern(`ceo cto cfo coo cmo vp founder cofounder president director manager partner engineer designer
  officer head lead analyst associate consultant principal owner attorney counsel architect advisor specialist executive
  developer scientist professor chair recruiter editor accountant coordinator representative`);
const BUSINESS =
  wordsPattern(`inc llc ltd llp gmbh corp co plc ag bv ab oy pty sarl s\\.a s\\.l group labs ventures capital
  partners studio systems technologies solutions bank university consulting agency holdings company associates foundation`);
const FREE_MAIL = /^(gmail|outlook|hotmail|yahoo|icloud|proton|protonmail|gmx|me|aol)$/;
const NAME_PART = /^(\p{Lu}[\p{L}'’-]*\.?|de|del|da|di|van|von|der|den|la|le|al|bin)$/u;

const lettersOf = (text) =>
  text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[^a-z]/g, '');

/** The number marked as mobile, else the first that is not a fax. */
function phoneIn(lines) {
  const numbers = lines
    .flatMap((line) => line.split(/[|•·]|\s(?=\p{L}+[.:]?\s*[+(\d])/u))
    .map((part) => ({ number: PHONE.exec(part)?.[0], label: part.split(/[+(\d]/)[0] }))
    .filter(
      ({ number, label }) =>
        number?.replace(/\D/g, '').length >= 7 &&
        !/^\d{5}-\d{4}$/.test(number) &&
        !/\b(fax|f)\b/i.test(label),
    );
  return (numbers.find(({ label }) => /\b(m|mob|mobile|cell|c)\b/i.test(label)) ?? numbers[0])
    ?.number;
}

const inTitleCase = (name) =>
  /\p{Ll}/u.test(name)
    ? name
    : name.toLowerCase().replace(/(^|[\s'’-])\p{L}/gu, (start) => start.toUpperCase());

const best = (candidates, scoreOf) =>
  candidates
    .map((text, index) => ({ text, score: scoreOf(text, index) }))
    .filter(({ score }) => score > 0)
    .sort((a, b) => b.score - a.score)[0]?.text;

/** A card's `name`, `company`, `role`, `email` and `phone` from its recognised lines. What is not found is empty. */
export function cardFieldsOf(recognised) {
  const lines = recognised
    .map((line) => line.trim().slice(0, LIMITS.title).replace(/\s+/g, ' '))
    .filter(Boolean);
  const email =
    lines
      .map((line) => EMAIL.exec(line)?.[0])
      .find(Boolean)
      ?.replaceAll(' ', '')
      .toLowerCase() ?? '';
  const [mailbox, host = ''] = email.split('@');
  const firm = FREE_MAIL.test(host.split('.')[0]) ? '' : lettersOf(host.split('.')[0]);
  const phrases = lines
    .filter((line) => !/@|\d{2}/.test(line) && !WEB.test(line))
    .flatMap((line) =>
      JOB.test(line)
        ? line.split(/,|\s[|•·–-]\s| at /)
        : [line.replace(/,? (Ph\.?D|MBA|M\.?D|CPA|Esq)\.?$/, '')],
    )
    .map((phrase) => phrase.trim())
    .filter((phrase) => /\p{L}{2}/u.test(phrase));
  const isLikeFirm = (phrase) =>
    firm.length > 2 &&
    (lettersOf(phrase).startsWith(firm) ||
      (lettersOf(phrase).length > 2 && firm.startsWith(lettersOf(phrase))));

  const name = best(phrases, (phrase, index) => {
    const parts = phrase.split(' ');
    if (
      parts.length < 2 ||
      parts.length > 5 ||
      !parts.every((part) => NAME_PART.test(part)) ||
      JOB.test(phrase) ||
      BUSINESS.test(phrase)
    )
      return 0;
    const isInAddress = parts.some(
      (part) => lettersOf(part).length > 1 && mailbox.includes(lettersOf(part)),
    );
    // A job title usually stands right under the name.
    return 3 + 4 * isInAddress + 2 * JOB.test(phrases[index + 1] ?? '') - 2 * isLikeFirm(phrase);
  });
  const others = phrases.filter((phrase) => phrase !== name);
  const company = best(
    others,
    (phrase) =>
      4 * isLikeFirm(phrase) +
      3 * BUSINESS.test(phrase) +
      (JOB.test(phrase) ? -2 : Number(/^\p{Lu}\S*( \p{Lu}\S*| &){0,3}$/u.test(phrase))),
  );
  const role = others.find((phrase) => phrase !== company && JOB.test(phrase));
  const short = (text = '') => text.slice(0, LIMITS.name);
  return {
    name: inTitleCase(short(name)),
    company: short(company),
    role: short(role),
    email,
    phone:
      phoneIn(lines.filter((line) => !line.includes('@') || /\d{3}.{0,2}\d{3}/.test(line))) ?? '',
  };
}
