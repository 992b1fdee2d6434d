import { shopName } from '#domain/text/shops';
import { closureFacts, outcomeOf, problemFacts, proofFacts, stopFacts } from './facts.js';
import { finishPdf, startPdf } from '../pdf/document.js';
import { drawGoods } from './goods.js';
import { drawPictures } from './pictures.js';
import { Sheet } from '../pdf/sheet.js';
import { COLORS, STYLES } from '../pdf/styles.js';

// Enough for a proof's or a report's facts and first pictures to stay on one page.
const ROOM_FOR_EVIDENCE = 270;

function drawFacts(sheet, facts) {
  for (const [label, value] of facts.filter(([, value]) => value)) {
    sheet.row([
      { width: 0.22, texts: [{ text: label, style: STYLES.label }] },
      { width: 0.78, texts: [{ text: value, style: STYLES.body }] },
    ]);
  }
}

function drawSummary(sheet, { origin, stop }) {
  sheet.paragraph(stop.pod ? 'Proof of delivery' : 'Delivery record', STYLES.title);
  sheet.paragraph(origin.bakeryName, STYLES.name);
  sheet.space(8);
  sheet.paragraph(outcomeOf(stop), STYLES.heading, { padding: 7, fill: COLORS.tint });
  sheet.space(8);
  drawFacts(sheet, stopFacts(stop, origin));
}

async function drawProof(sheet, title, proof, { origin, stop, readImage }) {
  // It may begin a page, and a signature must not stand on a sheet that names no shop.
  sheet.heading(`${title} at ${shopName(stop.store)}`, ROOM_FOR_EVIDENCE);
  drawFacts(sheet, proofFacts(proof, stop, origin));
  const photos = proof.photoKeys.map((key, index) => ({ key, caption: `Photo ${index + 1}` }));
  const signature = { key: proof.signatureKey, caption: 'Signature' };
  await drawPictures(sheet, [signature, ...photos], proof, readImage);
}

async function drawProofs(sheet, receipt) {
  const { stop } = receipt;
  sheet.heading('Goods');
  drawGoods(sheet, stop, stop.pod);
  if (stop.pod) await drawProof(sheet, 'Hand-over', stop.pod, receipt);
  for (const [index, proof] of stop.pods.slice(1).entries()) {
    await drawProof(sheet, `Proof ${index + 2} for the same stop`, proof, receipt);
    sheet.heading(`Goods as recorded by proof ${index + 2}`);
    drawGoods(sheet, stop, proof);
  }
}

function drawClosure(sheet, { origin, stop }) {
  sheet.heading(stop.pod ? 'Closed by the office' : 'Closed by the office, no proof');
  drawFacts(sheet, closureFacts(stop.closure, origin.timezone));
}

async function drawProblems(sheet, { origin, stop, readImage }) {
  for (const [index, problem] of stop.problems.entries()) {
    const photos = problem.photoKey ? [{ key: problem.photoKey, caption: 'Photo' }] : [];
    sheet.heading(`Problem report ${index + 1}`, photos.length > 0 ? ROOM_FOR_EVIDENCE : undefined);
    drawFacts(sheet, problemFacts(problem, origin));
    await drawPictures(sheet, photos, problem, readImage);
  }
}

/**
 * One stop's proof of delivery as a PDF. `origin` has the names that head it, as `originOf` gives
 * them, and `await readImage(key)` gives a Buffer or null.
 */
export async function renderReceipt(receipt) {
  const { origin, stop } = receipt;
  const info = { Title: `Proof of delivery: ${shopName(stop.store)}`, Author: origin.bakeryName };
  const pdf = await startPdf(info, [origin, stop]);

  const sheet = new Sheet(pdf);
  drawSummary(sheet, receipt);
  await drawProofs(sheet, receipt);
  if (stop.closure) drawClosure(sheet, receipt);
  await drawProblems(sheet, receipt);
  sheet.numberPages(`Stop ${stop.id} · Times in ${origin.timezone}`);
  return finishPdf(pdf);
}
