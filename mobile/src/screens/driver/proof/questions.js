// What the driver is asked before anyone signs. Each question can be answered with "go on".
import { cratesLeftOnVan, describeCrates } from '@bakery/domain/route/crateChecks';
import { damageNote } from '@bakery/domain/handling/damage';
import { awaitsCheck } from '@bakery/domain/handling/proofs';
import { doubtAbout } from '@bakery/domain/route/doubts';
import { shopName } from '@bakery/domain/text/shops';
import { countOf } from '@bakery/domain/text/wording';
import { toIso } from '@bakery/domain/time/clock';
import { confirm } from '../../../components/confirm';
import { currentMoment } from '../../../context/queue';

function aboutShop({ stops: [stop] }) {
  const { now, place } = currentMoment();
  const doubt = doubtAbout({ ...place, capturedAt: toIso(now) }, stop);
  if (!doubt) return null;
  return {
    title: 'Right shop?',
    message: `This proof is for ${shopName(stop.store)}. You are ${doubt}.`,
    confirmLabel: 'Yes, this shop',
  };
}

function aboutDamage({ damageStanding, damageReports, lines }) {
  if (damageStanding !== 'differs') return null;
  return {
    title: 'The proof differs from your damage report',
    message: [
      `Reported: ${damageReports.at(-1).note ?? 'damaged goods'}`,
      `On the proof: ${damageNote(lines) || 'no damage'}`,
      'If the proof is right, the office gets a correction.',
    ].join('\n\n'),
    confirmLabel: 'The proof is right',
  };
}

function aboutChecks({ stops, lines }) {
  const unchecked = lines.filter(awaitsCheck);
  if (unchecked.length === 0) return null;
  const crates = cratesLeftOnVan(stops);
  const onVan = crates.length > 0 ? `Not scanned here: ${describeCrates(crates)}. ` : '';
  return {
    title: `${countOf(unchecked.length, 'line')} not checked`,
    message: `${onVan}The proof will say so. Nothing counts as short because of it.`,
    confirmLabel: 'Go on anyway',
  };
}

const QUESTIONS = { shop: aboutShop, damage: aboutDamage, checks: aboutChecks };

/** Resolves to whether to go on. A question that was answered so is not asked again. */
export async function askBeforeSigning({ proof, answers, edit }) {
  for (const [name, about] of Object.entries(QUESTIONS)) {
    const question = !answers.answered.includes(name) && about(proof);
    if (!question) continue;
    if (!(await confirm({ ...question, cancelLabel: 'Go back' }))) return false;
    edit(({ answered }) => ({ answered: [...answered, name] }));
  }
  return true;
}
