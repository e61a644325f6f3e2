const formatTime = (timestamp) => new Date(timestamp).toISOString();

const formatEntry = ({ source, summary, frames, count, firstTime, lastTime }) => {
  const repetitionText = count > 1 ? ` (${count} times since ${formatTime(firstTime)})` : '';
  return [`${formatTime(lastTime)} ${source}${repetitionText}`, summary, ...frames.map((frame) => `  at ${frame}`)].join('\n');
};

/** The text of the shared error log, newest entry first. It is for the developer, so it is not translated. */
export const formatErrorReport = ({ appVersion, deviceDescription, entries }) =>
  [`Amparo ${appVersion}\n${deviceDescription}`, ...entries.map(formatEntry).reverse()].join('\n\n');
