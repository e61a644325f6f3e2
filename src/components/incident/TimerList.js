import { useAppStore } from '../../context/StoresContext';
import SectionBoundary from '../SectionBoundary';
import TimerCard from './TimerCard';

const TimerList = () =>
  useAppStore('timer', (state) => state.timers).map((timer) => (
    <SectionBoundary key={timer.id} source="timers.TimerCard">
      <TimerCard timer={timer} />
    </SectionBoundary>
  ));

export default TimerList;
