/** The foods the embedded scanner can name. Each is the `name` of a row in the food table. */
// prettier-ignore
export const SCANNABLE_FOODS: readonly string[] = [
  // Vegetables and herbs
  "artichoke", "arugula", "asparagus", "bean sprout", "beet", "bell pepper", "bok choy", "broccoli", "brussels sprout",
  "butternut squash", "cabbage", "carrot", "cauliflower", "celery", "chard", "cherry tomato", "chili pepper", "corn",
  "cucumber", "eggplant", "fennel", "garlic", "ginger", "green bean", "green onion", "kale", "leafy greens", "leek",
  "lettuce", "mushroom", "napa cabbage", "okra", "onion", "parsnip", "pea", "potato", "pumpkin", "radish",
  "red cabbage", "red onion", "salad", "spinach", "squash", "sweet potato", "tomato", "turnip", "zucchini", "basil",
  "cilantro", "dill", "herb", "mint", "parsley", "kimchi", "sauerkraut", "vegetable", "seaweed",
  // Fruit
  "avocado", "apple", "apricot", "banana", "blackberry", "blueberry", "cherry", "fig", "grape", "grapefruit", "kiwi",
  "lemon", "lime", "mango", "melon", "orange", "papaya", "peach", "pear", "persimmon", "pineapple", "plum",
  "pomegranate", "raspberry", "strawberry", "watermelon", "date", "applesauce", "cranberry", "dragon fruit",
  // Meat, fish and other protein
  "egg", "bacon", "beef", "chicken", "deli meat", "fish", "ground beef", "ham", "hot dog", "lamb", "luncheon meat",
  "meat", "meatball", "pork", "salami", "salmon", "sausage", "shrimp", "smoked salmon", "steak", "tuna", "turkey",
  "tofu", "tempeh", "bean", "nut", "peanut butter", "tahini", "fish stick", "veggie burger", "burger patty", "edamame",
  "fish cake", "imitation crab", "natto", "seed",
  // Dairy and its stand-ins
  "milk", "butter", "buttermilk", "cheese", "cheddar", "mozzarella", "parmesan", "feta", "brie", "cottage cheese",
  "cream cheese", "cream", "sour cream", "whipped cream", "half-and-half", "creamer", "yogurt", "greek yogurt",
  "yogurt drink", "kefir", "chocolate milk", "condensed milk", "margarine", "almond milk", "oat milk", "soy milk",
  "coconut milk", "ricotta", "mascarpone", "paneer", "halloumi", "ghee", "eggnog",
  // Sauces, spreads and jars
  "hummus", "ketchup", "mustard", "mayonnaise", "hot sauce", "chili sauce", "soy sauce", "barbecue sauce", "fish sauce",
  "oyster sauce", "teriyaki sauce", "worcestershire sauce", "pasta sauce", "tomato paste", "pesto", "salsa",
  "guacamole", "salad dressing", "relish", "horseradish", "curry paste", "miso", "jam", "honey", "maple syrup",
  "chocolate syrup", "chocolate spread", "pickle", "olive", "caper", "lemon juice", "vinegar", "broth", "sauce",
  "hoisin sauce", "tartar sauce", "curry sauce", "gochujang", "doenjang", "chutney", "dip", "tzatziki",
  "pickled jalapeno", "roasted red pepper", "sun-dried tomato",
  // Drinks
  "water", "sparkling water", "soda", "juice", "orange juice", "apple juice", "cranberry juice", "lemonade", "iced tea",
  "iced coffee", "energy drink", "sports drink", "coconut water", "kombucha", "smoothie", "beer", "wine",
  "sparkling wine", "protein shake", "hard seltzer", "hard cider", "liquor",
  // Bread, meals and sweets
  "bread", "bagel", "tortilla", "pasta", "noodle", "rice", "dumpling", "leftovers", "soup", "pizza", "sandwich",
  "sushi", "coleslaw", "frozen meal", "cake", "pie", "donut", "cookie", "chocolate", "pudding", "ice cream",
  "crescent roll", "cookie dough", "dough", "puff pastry", "english muffin", "pita", "croissant", "muffin", "waffle",
  "french fries", "chicken nugget", "spring roll", "popsicle", "lunchable", "potato salad", "jello",
];
