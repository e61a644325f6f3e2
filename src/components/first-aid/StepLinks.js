import { getGuide } from '../../helpers/guides/guideLookup';
import GuideRow from '../guides/GuideRow';
import LinkButton from '../guides/LinkButton';
import IncidentButtons from '../incident/IncidentButtons';
import SectionBoundary from '../SectionBoundary';
import LeafletLink from './LeafletLink';

/** The links of a step: the handover, tools, articles, the leaflet and related guides. */
const StepLinks = ({ player: { step, followLink } }) => (
  <>
    <SectionBoundary source="incident.IncidentButtons">
      <IncidentButtons />
    </SectionBoundary>
    {step.links?.map((link) => (
      <LinkButton key={link.label.en} link={link} />
    ))}
    {step.leafletUrl && <LeafletLink url={step.leafletUrl} />}
    {step.relatedGuideIds?.map((guideId) => (
      <GuideRow key={guideId} guide={getGuide(guideId)} onPress={() => followLink({ guideId })} />
    ))}
  </>
);

export default StepLinks;
