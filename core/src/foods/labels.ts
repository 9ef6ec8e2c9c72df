/** Makers whose name leaves the food as it is. One that changes it, such as Tofutti, is a qualifier in the diet check. */
const BRANDS = `
swanson kraft mccormick schilling hunts libbys dole monte del goya bertolli colavita pompeian filippo berio barilla cecco
ronzoni buitoni delallo cento mutti contadina muir glen trader joes kirkland tesco waitrose sainsburys bobs mill king
arthur medal quaker domino imperial diamond morton nestle toll house tollhouse ghirardelli guittard valrhona callebaut
bakers carnation borden sargento cabot galbani president daisy breakstones stonyfield darigold amul egglands tyson perdue
butterball hormel johnsonville hillshire smithfield applegate starkist bumblebee bushs ortega paso el victoria
herdez pace mission lee kum kee huy fong kitchen annies newmans own driscolls earthbound sunkist chiquita fisher
planters sunmaid maid argo fleischmanns clabber girl rumford nielsen massey penzeys spectrum nutiva athens
vlasic claussen mezzetta lundberg mahatma uncle bens maseca nasoya watkins wilton madhava wholesome billingtons tate lyle
hodgson arrowhead mills eden pacific rachael knudsen horizon belgioioso
athenos frigo valley diestel foster farms jennie hatfield niman shady brook frontier badia
durkee tones islands colgin nakano marukan mizkan chaokoh aroy dynasty roland reese
napoleon lindsay mario bertoli carapelli hain cascadian woodstock dixie
ghiradelli scharffen berger droste welchs motts folgers maxwell illy lavazza bigelow
twinings tazo costco walmart wegmans safeway kroger publix aldi lidl asda morrisons ikea`;

/** Cultivars, breeds and home towns, which a recipe names and a shopping list can do without. */
const VARIETIES = `
jonagold jonathan cortland empire rome jazz envy cox pippin winesap gravenstein rainier montmorency muscat
thompson globe cara seville eureka comice seckel forelle hachiya maui bermuda torpedo elephant opal nantes
rainbow bloomsdale belgian idaho desiree charlotte kipfler kennebec jewel tellicherry malabar saigon tahitian cerignola gaeta
picholine ligurian angus hereford berkshire kurobuta iberian maine louisiana vermont wisconsin florida georgia
petrale calrose koshihikari kabuli desi artisan artisanal gourmet diver pei supermarket commercial imported domestic koroneiki arbequina picual
camargue guerande roscoff williams idared cameo macoun pinata paula ranier elberta freestone
clingstone flame muscadine kent keitt brandywine cherokee celebrity zebra chioggia danvers imperator
beauregard hannah stokes okinawan norland carola nicola anya vivaldi wilja estima marfona sebago
arabica robusta iodised hydroponic greenhouse hothouse`;

export const LABEL_WORDS = `${BRANDS} ${VARIETIES}`;
