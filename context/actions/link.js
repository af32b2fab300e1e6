import { tellEngine } from '../engine';
import { translator } from '../language';

export const connectTo = ({ id, name }) => tellEngine({ type: 'deviceChosen', device: { id, name } });
export const forgetBike = () => tellEngine({ type: 'bikeForgotten' });

export const sendTestMessage = () =>
  tellEngine({
    type: 'testMessageRequested',
    sender: translator.t('appName'),
    summary: translator.t('link.testSummary'),
  });
