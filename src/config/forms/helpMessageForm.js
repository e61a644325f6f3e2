export const HELP_DETAILS_FIELD = { labelKey: 'helpMessage.details' };

export const SMS_RECIPIENT_FIELD = { labelKey: 'helpMessage.number' };
