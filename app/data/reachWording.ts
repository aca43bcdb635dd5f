import type { Reach } from '@household/core/models/notifications';

/** What happens to a buzz while the app is closed. */
export function describeReach({ phoneAlerts, email }: Reach): {
  figure: string;
  note: string;
} {
  if (phoneAlerts === 'on') {
    return {
      figure: 'Your phone rings',
      note:
        email === 'on'
          ? 'What you have not opened after ten minutes is emailed too.'
          : 'No email follows.',
    };
  }
  return email === 'on'
    ? {
        figure: 'You get an email',
        note: 'It goes after 30 seconds, and you can answer a buzz from it.',
      }
    : {
        figure: 'Nothing reaches you',
        note: 'A buzz waits until you open the app, or your phone lets it look.',
      };
}

/** The ntfy app's link that subscribes to a topic's address in one tap. */
export function subscribeLink(topicUrl: string): string {
  const link = topicUrl.replace(/^https?:/, 'ntfy:');
  const plain = topicUrl.startsWith('http:') ? '&secure=false' : '';
  return `${link}?display=Household%20Chore%20List${plain}`;
}
