import {
  needsPhoneTest,
  phoneRings,
  type Reach,
} from '@household/core/models/notifications';
import { HOUR, MINUTE } from '@household/core/models/time';
import { formatMoment } from './dates';

/** Describes what happens to a buzz while the app is closed. */
export function describeReach(reach: Reach): { figure: string; note: string } {
  const wantsEmail = reach.email === 'on';
  const getsEmail = wantsEmail && !reach.emailRefusedAt;
  if (phoneRings(reach)) {
    return {
      figure: 'Your phone rings',
      note: getsEmail
        ? 'What you have not opened after ten minutes is emailed too.'
        : 'No email follows.',
    };
  }
  if (getsEmail) {
    return {
      figure: 'You get an email',
      note: 'It goes after 30 seconds, and you can answer a buzz from it.',
    };
  }
  if (needsPhoneTest(reach)) {
    return {
      figure: 'Your phone may be silent',
      note: 'Send yourself a test, and tap its alert.',
    };
  }
  return {
    figure: wantsEmail ? 'Email is failing' : 'Nothing reaches you',
    note: 'A buzz waits until you open the app, or your phone lets it look.',
  };
}

/** The server records a connected phone once an hour, so the wording claims no more precision than that. */
export function describeConnection(connectedAt: string, today: string): string {
  return Date.now() - Date.parse(connectedAt) < HOUR + MINUTE
    ? 'Last connected: within the past hour.'
    : `Last connected: ${formatMoment(connectedAt, today)}, or up to an hour later. Open ntfy on the phone to reconnect it.`;
}

/** Splits a topic's address into the two fields of ntfy's "Subscribe to topic" form. */
export function splitTopicUrl(url: string): { server: string; topic: string } {
  const slash = url.lastIndexOf('/');
  return { server: url.slice(0, slash), topic: url.slice(slash + 1) };
}

/** The ntfy app's link that subscribes to a topic's address in one tap. */
export function subscribeLink(topicUrl: string): string {
  const link = topicUrl.replace(/^https?:/, 'ntfy:');
  const plain = topicUrl.startsWith('http:') ? '&secure=false' : '';
  return `${link}?display=Household%20Chore%20List${plain}`;
}
