import PhoneLineButton from '../emergency-call/PhoneLineButton';
import LinkButton from '../guides/LinkButton';
import StepTimers from '../incident/StepTimers';
import LeafletLink from './LeafletLink';

/** What the user can do from a step without leaving it: time, dial, and open a tool or the leaflet. */
const StepTools = ({ step }) => {
  const { phoneLineIds = [], links = [], leafletUrl } = step;

  return (
    <>
      <StepTimers step={step} />
      {phoneLineIds.map((phoneLineId) => (
        <PhoneLineButton key={phoneLineId} phoneLineId={phoneLineId} />
      ))}
      {links.map((link) => (
        <LinkButton key={link.label.en} link={link} />
      ))}
      {leafletUrl && <LeafletLink url={leafletUrl} />}
    </>
  );
};

export default StepTools;
