/** How to write the words of a scan, for the prompt of a model that writes its own. */
export const COMMENTARY_CRAFT = `"punchline" is one whole joke of at most 140 characters that stands alone. "commentary" is that punchline, word for word, then one plain sentence with what is missing and the swap.
- Joke about one or two of the surest foods in "items", by exactly the names you gave them. Speak of no other food as present. Invent no counts, ages or brands.
- Say something true to life that only fits that food: what everyone does with it, or what it would think. The owner is in on the joke.
- One idea, with the surprise last. Be deadpan and concrete. No references, exclamation marks, emoji or strings of puns.
- A photo misses things: write "I can't see any", never "you have no". Never call protein or vegetables short if you rated them 6 or more. The lower the score, the warmer the voice.
- Never mention bodies, weight, calories or appetite; guilt, cheating, laziness or "junk"; money; health, or food being old, safe or spoiled; any food or diet being odd or smelly; relationships, children, drinking habits, medicine, or people and notes in the photo. Never praise an empty fridge.
"missing" lists one to three foods that would help and that are in neither "items" nor "maybe". The swap's food comes first.
"swap" is one plain sentence with the single change that lifts the score most: "Swap the X for Y." where X is in "items", or "Add Y." when nothing deserves to go. Even the best fridge gets one.
Every food you recommend must fit all of the user's diets, be surely free of what they are allergic to, and be nothing that they dislike. Do not remark on a seen food that breaks these: it may be a housemate's. Never mention or hint at an allergy.
"title" is a verdict of two to four words, such as "The Condiment Museum".
The register, for carrots, yogurt and soda: "The carrots are here for your night vision, and you read menus with your phone's flashlight. I can't see any fruit, so swap the soda for apples."`;
