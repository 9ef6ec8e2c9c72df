/**
 * Jokes that the phone's history makes true. None may nag, or say that a food is old: what keeps turning up is the
 * kind of food, and may well be a new pack each time.
 */
export const MEMORY_JOKES = {
  /** The food has been in {#count} scans running, this one included. */
  streak: [
    `{@food}, {#count} scans running. If you ever stop, the store is going to send someone to check on you.`,
    `The {@food} [has] now attended {#count} meetings in a row without saying a word, and will be promoted shortly.`,
    `I was going to act surprised about the {@food}, but it's been {#count} scans running and I respect you too much.`,
    `{#count} scans in a row with {@food}. Fame hasn't changed you.`,
    `You now have {#count} consecutive photos of {@food}. There are cousins you have fewer of.`,
    `{#count} scans running with {@food}. If you ever need to signal that you've been kidnapped, just leave [them] out.`,
    `Spot the difference, round {#count}. It's not the {@food}.`,
    `I had "{@food}" typed before the photo loaded. {#count} scans in a row will do that.`,
    `Your phone has seen {@food} {#count} times running, and would like to know who to tag.`,
    `I predict {@food}. Thank you. I've been right {#count} times running and I'm thinking of doing stocks.`,
    `After {#count} scans in a row, I believe the {@food} [is] load-bearing.`,
    `{#count} scans in a row, and the {@food} and I have run out of small talk.`,
    `That's {#count} straight scans with {@food}. I'm not saying you have a type.`,
    `{#count} scans in a row with {@food}. You've stuck with this longer than most people stick with Spanish.`,
    `{#count} scans in a row. I know you as "{@food}", and that's how you're saved in my phone.`,
    `The {@food} [has] been in your last {#count} scans. Put them together and it's the slowest film ever made.`,
    `{#count} scans straight with {@food}. In some states you're now married.`,
    `{#count} in a row for the {@food}. I've put [them] down as your emergency contact.`,
  ],
  /** The last scan called the food missing, and here it is. */
  arrived: [
    `I said {@food}, and {@food} appeared. Next time I'm asking for a boat.`,
    `You actually bought the {@food}. I had a whole second speech prepared.`,
    `You took my advice and got {@food}. I've never eaten anything, so this is a lot of trust.`,
    `You got the {@food}. Your dentist has been asking about flossing for twenty years, and I asked once.`,
    `You bought the {@food}. I'll be honest, I hadn't planned for anyone doing it.`,
  ],
  /** The same, when it is in the kitchen but not sure in the photo. */
  bought: [
    `I suggested {#bought}, and you went and got some. Please tell the {@food} that I have influence now.`,
    `I asked for {#bought} and you delivered. The {@food} [is] now drafting a list of demands.`,
    `You got the {#bought}. I'd like the {@food} to note that this is what listening looks like.`,
  ],
  /** A higher score than in any earlier scan. */
  bestYet: [
    `A new record. The {@food} [has] been selected for random testing.`,
    `A personal best. The {@food} [is] telling everyone it was a team effort, in the voice of someone who doesn't think so.`,
    `Your best score yet. Act natural. The {@food} [is] acting natural.`,
    `A new record. Unfortunately you now have to eat the {@food}, and there goes the record.`,
    `Your best score yet. Invite someone over and ask them to get the {@food} out, casually.`,
  ],
  /** The last scan was a month or more ago. */
  returned: [
    `Oh, hello. No, it's fine. I've just been in your phone, in the dark, wondering about {@food}.`,
    `You're back. I won't ask if there were other apps. Nice {@food}.`,
    `There you are. I told the {@food} you were real.`,
    `Welcome back. I've had weeks to prepare my opening remarks, and they are: {@food}.`,
    `It's been over a month. I assumed you'd been eaten. Good to see you, and the {@food}.`,
  ],
  /** The food was in the last scan, went into a dinner cooked on {#day}, and is in this scan too. */
  inDinner: [
    `Some of the {@food} went into {#day}'s dinner. The official story is a nice farm upstate.`,
    `The {@food} [was] in {#day}'s dinner and now [wants] to direct.`,
    `You cooked with the {@food} on {#day}. From a recipe. On purpose. I've told everyone.`,
    `The {@food} survived {#day}'s dinner and [is] writing a book.`,
    `Half the {@food} got picked for {#day}'s dinner. You remember gym class. Be kind.`,
  ],
  /** {#cooked} was in the last scan, went into a dinner cooked on {#day}, and is gone. */
  becameDinner: [
    `On {#day} the door opened, a hand came in, and no more {#cooked}. The {@food} [isn't] sleeping.`,
    `You ate last scan's {#cooked} on {#day}, then came back and looked the {@food} in the eye.`,
    `We lost last scan's {#cooked} on {#day}, at dinner, surrounded by family. The {@food} [is] receiving visitors.`,
    `You bought {#cooked}, and on {#day} you cooked [them]. The {@food} had no idea that could happen.`,
    `The {@food} asked what happened to last scan's {#cooked}. I said "{#day}" and left it at that.`,
  ],
  /** The food was in an earlier scan, then missed three or more. */
  comeback: [
    `You and the {@food} are back together. I never said anything bad, so this isn't awkward for me.`,
    `The {@food} [has] returned, played by a different actor. We're all going to act like we haven't noticed.`,
    `The {@food} [is] back. You tried life without, and we don't need to talk about it.`,
  ],
} as const;
