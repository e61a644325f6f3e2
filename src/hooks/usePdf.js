import { useServices } from '../context/ServicesContext';
import { tokenizeName } from '../helpers/text/nameTokens';
import { useExclusiveTask } from './useExclusiveTask';
import { useNotice } from './useNotice';

/** `createHtml` returns the document or a promise of it. `title` names the file and may be user text. A failure is shown. */
export const usePdf = (title, createHtml) => {
  const { pdf } = useServices();
  const { reportFailure } = useNotice();
  const { runTask } = useExclusiveTask();

  const outputPdf = async (outputDocument) => {
    try {
      await outputDocument({ html: await createHtml(), filename: tokenizeName(`Amparo ${title}`).join('-') });
    } catch (error) {
      reportFailure('pdf.outputDocument', error, 'pdf.failed');
    }
  };

  return {
    printPdf: () => runTask('print', () => outputPdf(pdf.printDocument)),
    sharePdf: () => runTask('share', () => outputPdf(pdf.shareDocument)),
  };
};
