/** Jokes for a whole kind of food, and for any food at all. */
export const KIND_JOKES = {
  best: [
    `Somewhere a data center just got slightly warmer so I could tell you that you have {@food}.`,
    `You'll be showing someone vacation photos, swipe once too far, and have to explain the {@food}.`,
    `They said AI would change everything. Anyway, you have {@food}.`,
    `A chef on television could make something incredible out of the {@food}. He isn't coming.`,
    `Somewhere a father has sensed that this door is open, and all for a picture of {@food}.`,
  ],
  good: [
    `"There's nothing to eat," you'll say, looking directly at the {@food}.`,
    `You could have just looked, but I'm honored to be asked. It's {@food}.`,
    `The {@food} [has] been in the dark all day, and you've come in with a camera like the police.`,
    `You're going to order in tonight, and hide the bag from the {@food}.`,
    `You opened the door, took a photo of the {@food}, and left. [it] [is] going to be thinking about that all night.`,
    `You'll rinse the {@fruit} for one second under a cold tap, which is known to remove everything.`,
  ],
  spare: [
    `The {@dessert} can be heard from the sofa, through a closed door, over the television.`,
    `You tidied before taking this, didn't you. The {@food} [has] never faced the front in [its] life.`,
    `The fridge is about to beep at you, and you'll say "I know" to it, in front of the {@food}.`,
    `If anyone asks what you did today, you had the {@food} professionally assessed.`,
    `You'll say "we have food at home" in the car, and then come home and see that you meant {@food}.`,
    `You've checked the fridge again, and I'm sorry, there are no new episodes. It's still {@food}.`,
    `The {@meat} [has] been promised a marinade, and [is] going to get salt on the way in.`,
    `You saw someone you knew at the store, and moved the {@vegetable} to the top of the cart.`,
  ],
};
