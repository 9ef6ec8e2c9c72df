/**
 * Jokes that the phone's history makes true. None may nag, or say that a food is old: what keeps turning up is the
 * kind of food, and may well be a new pack each time.
 */
export const MEMORY_JOKES = {
  /** The food has been in {#count} scans running, this one included. */
  streak: [
    `That's {#count} scans in a row for the {@food}. At this point it's [its] fridge and you're the photographer.`,
    `You now have {#count} consecutive photos of {@food}. There are cousins you have fewer of.`,
    `The {@food} [has] made {#count} scans running and [has] started asking to be shot from the left.`,
    `{#count} scans in a row with {@food}. You've stuck with this longer than most people stick with Spanish.`,
    `The {@food} again, {#count} scans running. If there's ever a scan without [them], I'm calling somebody.`,
    `That's {#count} straight scans with {@food}. I'm not saying you have a type.`,
    `The {@food} [has] perfect attendance for {#count} scans, and I think we all know how that goes down with the others.`,
    `After {#count} scans in a row, the {@food} and I have started nodding to each other.`,
    `{#count} scans running for the {@food}, who now [gives] the new arrivals the tour.`,
    `I've seen the {@food} {#count} times in a row now. I don't see my own family this much.`,
    `That's {#count} episodes in a row for the {@food}. [its] agent would like to talk about the opening credits.`,
    `{#count} scans running, and every time the {@food} [acts] surprised to see the camera.`,
    `If you ever lose your memory, I can tell you one thing about yourself, from {#count} scans in a row: {@food}.`,
    `The {@food} [has] been in {#count} scans straight and [has] stopped wearing the name tag.`,
    `{#count} scans in a row with {@food}. Somewhere, a store manager is planning the year around you.`,
    `Empires rise and fall. You, for {#count} scans running, have {@food}.`,
    `That's {#count} in a row for the {@food}. Nobody mention it. You never talk to an athlete during a streak.`,
    `I was going to act surprised about the {@food}, but it's been {#count} scans running and I respect you too much.`,
    `The {@food} [has] now attended {#count} meetings in a row without saying a word, and will be promoted shortly.`,
    `{#count} scans in a row. I no longer detect the {@food} so much as say hello.`,
    `With {#count} straight appearances, the {@food} [has] earned a parking space.`,
    `The usual? That's {#count} visits running with {@food}, so I've kept your table.`,
    `{#count} scans running with {@food}. If you ever need to signal that you've been kidnapped, just leave [them] out.`,
    `The {@food} [has] been in your last {#count} scans. Put them together and it's the slowest film ever made.`,
    `That's {#count} scans straight. Your biographer is going to need a whole chapter for {@food}.`,
    `The {@food} [has] turned up {#count} times running, which is more than you can say for anyone who's promised to fix anything.`,
    `After {#count} scans in a row, I believe the {@food} [is] load-bearing.`,
    `{#count} scans in a row with {@food}. An impostor could fool your friends, but they'd never get past me.`,
  ],
  /** The last scan called the food missing, and here it is. */
  arrived: [
    `I suggested {@food}, and you got {@food}. Nobody has ever listened to me before. I need a minute.`,
    `Last time I mentioned {@food}, and here [it] [is]. I'm going to try not to let this power change me.`,
    `You got the {@food}. You took advice from a fridge app. Your relatives have been trying for years.`,
    `I said {@food}, and {@food} appeared. Next time I'm asking for a boat.`,
    `The {@food} [has] arrived, as advised. I've told everyone in here that we go way back.`,
    `You actually bought the {@food}. I had a whole second speech prepared.`,
    `The {@food} [is] here on my recommendation, so if [it] [causes] any trouble, we've never met.`,
    `Oh, {@food}. What a good idea. I wonder who thought of that.`,
    `I asked for {@food} and you delivered. This is the best working relationship either of us has.`,
    `The {@food} I suggested [has] turned up. You'll say you were getting [them] anyway, and I'll let you.`,
  ],
  /** A higher score than in any earlier scan. */
  bestYet: [
    `Your best score yet. The {@food} would like to thank the shelf, the little light, and everyone who believed.`,
    `Your best score so far. Normally that would go on the fridge, but the {@food} [thinks] it would be a bit much.`,
    `A personal best. The {@food} [is] telling everyone it was a team effort, in the voice of someone who doesn't think so.`,
    `That's your best score yet. Years from now, the {@food} will say [it] [was] there.`,
    `A new record. The {@food} [has] been selected for random testing.`,
    `Your best score yet. Invite someone over and ask them to get the {@food} out, casually.`,
  ],
  /** The last scan was a month or more ago. */
  returned: [
    `You're back. I haven't been sitting here waiting. I've been very busy. Oh, look, {@food}.`,
    `It's been a while, and you've brought {@food}. You didn't have to bring anything.`,
    `Welcome back. I've had weeks to prepare my opening remarks, and they are: {@food}.`,
    `There you are. I told the {@food} you were real.`,
    `After a long break, the series returns, with {@food} and the original fridge.`,
  ],
  /** The food was in the last scan, went into a dinner cooked on {#day}, and is in this scan too. */
  inDinner: [
    `The {@food} had a part in {#day}'s dinner and [has] been wearing sunglasses indoors ever since.`,
    `The {@food} [was] in {#day}'s dinner, and [keeps] finding ways to bring it up.`,
    `Some of the {@food} went into {#day}'s dinner. The official story is a nice farm upstate.`,
    `You cooked with the {@food} on {#day}. [it] [doesn't] want to make it a thing, but [it] [is] free this week too.`,
    `Since appearing in {#day}'s dinner, the {@food} [refers] to the stove as "the industry".`,
  ],
  /** {#cooked} was in the last scan, went into a dinner cooked on {#day}, and is gone. */
  becameDinner: [
    `Last scan's {#cooked} became {#day}'s dinner. The {@food} [has] been told it was a promotion.`,
    `Last scan's {#cooked} made it into {#day}'s dinner, and the {@food} [is] telling everyone they shared a shelf.`,
    `The {@food} asked what happened to last scan's {#cooked}. I said "{#day}" and left it at that.`,
    `You bought {#cooked}, and on {#day} you cooked [them]. The {@food} had no idea that could happen.`,
    `Last scan's {#cooked} left for dinner on {#day}. The {@food} [is] still saving [its] friend a seat.`,
  ],
  /** The food was in an earlier scan, then missed three or more. */
  comeback: [
    `The {@food} [is] back after a few scans away, and won't say where [it] [has] been.`,
    `The {@food} [has] returned to the show. The writers are going with "long trip".`,
    `The {@food} [is] back in the picture and walking around saying "this all used to be shelves".`,
    `After a few scans away, the {@food} [has] announced a comeback tour. It's one night, in a kitchen.`,
    `I haven't seen the {@food} for a few scans. We both said "we should do this more often".`,
  ],
} as const;
