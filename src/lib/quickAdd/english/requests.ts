// English ways of asking for a reminder, an alarm or a warning.
import { anyOf, type Rule, saying } from '../vocabulary';

export const requests = {
  kind: {
    ...anyOf(
      'hey|please? remind me to|about|that|of?',
      'can|could you please? remind me to|about|that|of?',
      'set|add|create a? reminder to?',
    ),
    reminder: { needs: 'opening' },
    alarm: { alarm: true, needs: 'timed' },
    'set|start a? timer': { alarm: true, needs: 'before' },
    'set|add|create|with an|the|my? alarm': { alarm: true },
    'an alarm': { alarm: true, needs: 'timed' },
    'wake me up?': { alarm: true },
  },
  link: { 'to|about|that|for': { needs: 'requested' } },
  text: { 'what|where|who|how|why|which|if|whether': { asks: true } },
  filler: {
    ...saying({ needs: 'stated' }, 'is|are|due', 'will be'),
    ...saying(
      { needs: 'before' },
      'maybe|perhaps|probably|possibly|preferably|ideally|sometime|anytime|exactly|roughly|approximately|approx|circa',
      'at the latest|earliest',
    ),
    'recurring|repeats|repeating|usually': { needs: 'beforeRepeat' },
    // After a title, these words can be its own: "check in tomorrow".
    ...saying({ needs: 'between' }, 'on|in|at|of the?', 'the|/|c|ca|latest|earliest|say|right|just'),
  },
  lead: { 'the day': { unit: 'day' }, '<number:count> - <unit>': {} },
  leads: anyOf('<lead:warnings>', '<lead:warnings> <ahead>? ,|and|& <leads>'),
  ahead: anyOf('before|ahead|early|earlier|prior|beforehand', 'in advance', 'ahead of time'),
  warn: anyOf('remind|warn|alert|notify|ping|tell me', 'warn|notify', 'with? a|an? <notice>'),
  notice: anyOf('warning|warnings|reminder|reminders|alert|alerts|notice|notification', 'heads -? up'),
  warning: {
    ...anyOf('and? please? <warn> <leads> <ahead>', 'with a|an? <leads> s? <notice>'),
    'and? <leads> before|beforehand': { needs: 'dated' },
    '<leads> in advance': { needs: 'dated' },
    'a? <leads> warning|alert': { needs: 'dated' },
  },
} satisfies Record<string, Rule>;
