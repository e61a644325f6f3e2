import { formatLongDate } from '../dates/calendarDate';
import { formatDecimalPair } from '../geo/coordinatePair';
import { renderHtmlDocument } from '../pdf/htmlDocument';
import { formatPhoneNumber } from '../phone/phoneNumber';

/** More contacts take more columns and smaller type, to stay on one page. */
const DENSITIES = [
  { maxContactCount: 8, columnCount: 2, fontSize: 12 },
  { maxContactCount: 18, columnCount: 3, fontSize: 9.5 },
  { maxContactCount: Infinity, columnCount: 4, fontSize: 8 },
];

/** A long address takes as much height as the rest of its contact. */
const countContactSlots = (contacts) => contacts.length + contacts.filter(({ address }) => address).length;

const STEP_KEYS = ['family.stepSafety', 'family.stepMessage', 'family.stepMeeting'];

const TEMPLATE = `
<main style="font-size: {{density.fontSize}}pt">
  <section class="summary">
    <p class="emergency">{{labels.emergencies}}<strong>{{emergencyNumber}}</strong></p>
    <ol>{{#steps}}<li>{{.}}</li>{{/steps}}</ol>
  </section>
  {{#meetingPoints.length}}<h2>{{labels.meetingPoints}}</h2>{{/meetingPoints.length}}
  {{#meetingPoints}}
  <div class="entry point">
    <b class="order">{{order}}</b>
    <div><h3>{{label}}</h3><p>{{description}}</p><p class="muted">{{coordinates}}</p></div>
  </div>
  {{/meetingPoints}}
  {{#contacts.length}}<h2>{{labels.contacts}}</h2>{{/contacts.length}}
  <section class="contacts" style="grid-template-columns: repeat({{density.columnCount}}, 1fr)">
    {{#contacts}}
    <div class="entry">
      <p><b>{{name}}</b> <span class="muted">{{relation}}</span></p><p class="phone">{{phone}}</p>{{#address}}<p>{{.}}</p>{{/address}}
    </div>
    {{/contacts}}
  </section>
</main>`;

const CSS = `
  h3 { font-size: 1.15em; }
  .summary { align-items: center; display: flex; }
  .emergency { border: 2pt solid; border-radius: 8pt; color: var(--emergency); flex: none; padding: 0.5em 1em; text-align: center; }
  .emergency strong { display: block; font-size: 2.8em; line-height: 1; }
  .entry { border-top: 0.75pt solid var(--border); break-inside: avoid; padding: 0.45em 0; }
  .point { display: flex; }
  .order { border: 1.5pt solid; border-radius: 50%; color: var(--primary); flex: none; height: 2em; line-height: 1.75em; margin-right: 0.8em; text-align: center; width: 2em; }
  .contacts { column-gap: 1.5em; display: grid; }
  .phone { font-size: 1.4em; font-weight: 700; }`;

export const renderFamilyPlanHtml = ({ contacts, meetingPoints }, { currentDate, emergencyNumber, language, translate }) =>
  renderHtmlDocument({
    language,
    title: translate('family.documentTitle'),
    subtitle: formatLongDate(currentDate, language),
    template: TEMPLATE,
    css: CSS,
    view: {
      emergencyNumber,
      density: DENSITIES.find(({ maxContactCount }) => countContactSlots(contacts) <= maxContactCount),
      labels: {
        emergencies: translate('family.emergencies'),
        meetingPoints: translate('family.meetingPoints'),
        contacts: translate('family.contacts'),
      },
      steps: STEP_KEYS.map((key) => translate(key)),
      meetingPoints: meetingPoints.map((point) => ({ ...point, coordinates: point.lat === null ? '' : formatDecimalPair(point) })),
      contacts: contacts.map((contact) => ({ ...contact, phone: formatPhoneNumber(contact.phone) })),
    },
  });
