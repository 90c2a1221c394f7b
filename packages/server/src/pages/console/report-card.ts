/** One report for a moderator: the photo beside the figures, and what can be done about it. */
import type { RecordReply } from '@pollwitness/core/api/records';
import { MODERATION_REASONS, type ModerationType } from '@pollwitness/core/record/moderation';
import type { ReportPayload } from '@pollwitness/core/report/payload';
import { setAsideReason } from '@pollwitness/core/tally/unit';
import { readingOf } from '@pollwitness/core/tally/votes';
import type { FlagCount } from '../../features/moderation/flags';
import { ceilingAt } from '../../features/moderation/weight';
import type { CatalogueView } from '../../features/register/catalogue';
import { html, type Content, type Html } from '../html';
import { code, lines, notice, slip, stamp } from '../parts';
import { sheetLines } from '../report-parts';
import { reportPath } from '../site/paths';
import { LOCATION_WORDS, reasonText, SET_ASIDE_WORDS, timeText, UNOFFICIAL, WARNING_WORDS } from '../words';
import { hidden, postForm } from './frame';
import type { Shift } from './guard';
import { reportCase, subjectCase, unitCase } from './paths';
import { ACTION_WORDS, raceName, reasonLabel, unitName } from './words';

export type Report = RecordReply & { readonly payload: ReportPayload };

export const isReport = (record: RecordReply): record is Report => record.payload.type === 'report';

export const cardId = (seq: number): string => `report-${seq}`;

export interface CardSetting {
  readonly view: CatalogueView;
  readonly shift: Shift;
  /** The page that the card is on, to which its forms return. */
  readonly path: string;
  readonly before: number | undefined;
  readonly flags: readonly FlagCount[];
}

/** No reason is chosen to begin with, so one stray click publishes nothing. */
export const reasonChoice = (id: string, type: ModerationType, label: string, whole = false): Html =>
  html`${hidden({ type })} <label for="${id}">${label}</label>
    <select id="${id}" name="reason" required ${whole && html`class="whole"`}>
      <option value="">Choose a reason</option>
      ${MODERATION_REASONS[type].map((reason) => html`<option value="${reason}">${reasonLabel(reason)}</option>`)}
    </select>`;

function actionForm(
  { shift, path, before }: CardSetting,
  { seq, payload }: Report,
  type: ModerationType,
): Html {
  const { ask, button } = ACTION_WORDS[type];
  return postForm(
    shift,
    reportCase(payload.id),
    html`<div class="decide">
      ${hidden({ back: path, ...(before !== undefined && { before }) })}
      ${reasonChoice(`${type}-${seq}`, type, ask)}
      <button class="button">${button}<span class="unseen"> (report ${seq})</span></button>
    </div>`,
  );
}

function photoOf({ seq, payload, photoWithheld }: Report): Html {
  if (photoWithheld) return notice('caution', 'This photo is withheld from everyone, moderators included.');
  const path = `/photos/${payload.id}.jpg`;
  return html`<a class="sheet-photo" href="${path}">
    <img src="${path}" alt="The sheet of report ${seq}" loading="lazy" /><span class="small"
      >Open at full size</span
    >
  </a>`;
}

function standing({ view, flags }: CardSetting, report: Report): Content {
  const { seq, payload, disputed, correctedBy, photoWithheld } = report;
  const setAside = setAsideReason(readingOf(payload.figures), ceilingAt(view.register, payload.unitCode));
  const raised = flags.filter((flag) => flag.seq === seq);
  const stamps = [
    disputed && stamp('Disputed', 'fault'),
    correctedBy !== null && stamp('Corrected'),
    setAside !== null && stamp('Set aside', 'caution'),
    photoWithheld && stamp('Photo withheld', 'caution'),
  ].filter(Boolean);
  return [
    stamps.length > 0 && html`<p class="stamps">${stamps}</p>`,
    setAside !== null && html`<p>${SET_ASIDE_WORDS[setAside]}</p>`,
    raised.length > 0 &&
      notice(
        'caution',
        `Flagged: ${raised.map(({ reason, count }) => `${reasonText(reason)} (${count})`).join(', ')}`,
      ),
  ];
}

function relatedLinks({ path }: CardSetting, { payload, correctedById, refersToId }: Report): Html {
  const links: [label: string, href: string | null][] = [
    ['Its correction', correctedById && reportCase(correctedById)],
    ['The report it corrects', refersToId && reportCase(refersToId)],
    ['Same unit', unitCase(payload.unitCode, payload.electionId)],
    ['Same key', subjectCase({ kind: 'key', subject: payload.publicKey })],
    ['Same photo', subjectCase({ kind: 'photo', subject: payload.photoSha256 })],
    ['Public page', reportPath(payload.id)],
  ];
  return html`<ul class="links small">
    ${links.map(([label, href]) => href !== null && href !== path && html`<li><a href="${href}">${label}</a></li>`)}
  </ul>`;
}

export function reportCard(setting: CardSetting, report: Report): Html {
  const { seq, payload, warnings, disputed, photoWithheld, receivedAt } = report;
  const { view } = setting;
  return slip(
    html`<span id="${cardId(seq)}">Report ${seq}</span>`,
    html`<p class="source">
        ${UNOFFICIAL} · ${code(payload.unitCode)} ${unitName(view, payload.unitCode)} ·
        ${raceName(view, payload.electionId)}
      </p>
      ${standing(setting, report)}
      <div class="part columns evidence">
        <div>${photoOf(report)}</div>
        <div>
          ${sheetLines(payload)}
          <div class="part small tight">
            ${lines([
              ['Received', timeText(receivedAt)],
              ['Position', LOCATION_WORDS[payload.location]],
            ])}
            ${
              warnings.length > 0 &&
              html`<ul class="warnings">
                ${warnings.map((warning) => html`<li>${WARNING_WORDS[warning]}</li>`)}
              </ul>`
            }
          </div>
          <div class="part stack">
            ${actionForm(setting, report, disputed ? 'clear' : 'dispute')}
            ${actionForm(setting, report, photoWithheld ? 'restore_photo' : 'withhold_photo')}
            ${relatedLinks(setting, report)}
          </div>
        </div>
      </div>`,
  );
}
