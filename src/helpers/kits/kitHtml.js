import { formatLongDate, formatNumericDate } from '../dates/calendarDate';
import { renderHtmlDocument } from '../pdf/htmlDocument';
import { formatKitQuantity, getKitIllustrationId } from './kitItems';
import { isKitItemExpired } from './packedStatus';

const TEMPLATE = `<table>
<thead><tr><th class="status"></th><th class="picture"></th><th>{{labels.item}}</th><th class="quantity">{{labels.quantity}}</th><th class="expiry">{{labels.expiry}}</th></tr></thead>
<tbody>
{{#groups}}
<tr class="group"><th colspan="5"><h2>{{title}}</h2></th></tr>
{{#rows}}
<tr>
<td><div class="checkbox{{#isPacked}} checked{{/isPacked}}"></div></td>
<td class="picture">{{{svg}}}</td>
<td>{{name}}</td>
<td class="quantity">{{quantityText}}</td>
<td class="expiry">{{expiryText}}{{#isExpired}} <strong>{{labels.expired}}</strong>{{/isExpired}}</td>
</tr>
{{/rows}}
{{/groups}}
</tbody>
</table>`;

// The check mark is drawn with borders, so that it needs no symbol font.
const CSS = `
table { border-collapse: collapse; table-layout: fixed; width: 100%; }
th { color: var(--textMuted); font-size: 9pt; text-align: left; }
th, td { border-bottom: 0.75pt solid var(--border); padding: 2pt 0; }
strong { color: var(--warning); font-size: 9pt; }
.status { width: 24pt; }
.group { break-after: avoid; }
.picture { width: 44pt; }
svg { border-radius: 4pt; display: block; height: 24pt; width: 36pt; }
.quantity { text-align: right; width: 92pt; }
.expiry { padding-left: 24pt; width: 136pt; }
.checkbox { border: 1pt solid var(--text); border-radius: 2pt; height: 13pt; width: 13pt; }
.checked::after { border: solid var(--primary); border-width: 0 2pt 2pt 0; content: ''; display: block; height: 7pt; margin: 0.5pt auto; transform: rotate(45deg); width: 3pt; }
`;

const loadPrintIllustrations = () => require('../../../assets/illustrations/print.json');

/** `kit` comes from addKitProgress. */
export const renderKitHtml = ({ kit, currentDate }, { language, localize, translate }) =>
  renderHtmlDocument({
    language,
    title: kit.name,
    subtitle: `${translate('kits.progress', kit)} · ${formatLongDate(currentDate, language)}`,
    template: TEMPLATE,
    css: CSS,
    view: {
      labels: {
        item: translate('kits.item'),
        quantity: translate('kits.quantity'),
        expiry: translate('kits.expiryDate'),
        expired: translate('expiry.expired'),
      },
      groups: kit.groups.map(({ title, items }) => ({
        title: localize(title),
        rows: items.map((item) => ({
          ...item,
          svg: loadPrintIllustrations()[getKitIllustrationId(item)],
          quantityText: formatKitQuantity(item, { localize }),
          expiryText: item.expires ? formatNumericDate(item.expires) : '',
          isExpired: isKitItemExpired(item, currentDate),
        })),
      })),
    },
  });
