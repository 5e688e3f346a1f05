import type { AisleKeywords } from '../types';

export const PANTRY: AisleKeywords = {
  names: {
    baking: `
      flour, cornflour, cornstarch, starch, cornmeal, meal, masa, harina, atta, maida, besan,
      semolina, sooji, rava, arrowroot, tapioca, sago, gum, xanthan, psyllium, wheat gluten, yeast,
      starter, soda, bicarbonate, bicarb, cream of tartar, gelatin, gelatine, agar, pectin, acid,
      lecithin, rennet, malt, extract, essence, flavouring, flavoring, colouring, coloring,
      food colour, food color, dye, vanilla, sprinkles, hundreds and thousands, nonpareil, glitter,
      icing, frosting, buttercream, fondant, marzipan, glaze, ganache, mincemeat, pie filling,
      mixed peel, bisquick, mix, powder, rose water, rosewater, blossom water, flower water, kewra,
      rose petal, egg replacer, flax egg, cracker crust, cracker pie crust, crumb crust`,
    sugars: `
      sugar, demerara, muscovado, turbinado, jaggery, piloncillo, sweetener, stevia, splenda,
      erythritol, xylitol, sucralose, allulose, monk fruit, honey, syrup, agave, nectar, molasses,
      treacle, glucose, caramel, dulce de leche, butterscotch, toffee, fudge`,
    sweets: `
      chocolate, cocoa, cacao, carob, candy, marshmallow, marshmallow cream, licorice, liquorice,
      peppermint, honeycomb, nougat, praline, meringue, gumdrop, gummy, maltesers, m m, mini egg,
      chocolate egg, jello, jell o, pudding, turkish delight, halva, cone, stem ginger,
      maraschino cherry, cocktail cherry`,
    biscuits: `
      biscuit, cookie, cracker, saltine, wafer, oreo, digestive, biscoff, gingersnap, ginger snap,
      hobnob, jerky,
      shortbread, amaretti, biscotti, ladyfinger, lady finger, savoiardi, sponge finger, oatcake,
      rice cake, crispbread, breadstick, matzo, matzah, pretzel, crisp, chip, dorito, frito, nacho,
      popcorn, popping corn, poppadom, papad, taco shell, tostada, pork rind, crouton, crumb,
      fried onion, crispy onion, fried shallot, crispy shallot,
      breadcrumb, panko, stuffing`,
    grains: `
      rice, basmati, arborio, carnaroli, rice paper, poha, oat, oatmeal, porridge, granola, muesli,
      cereal, cornflake, corn flake, krispies, cheerios, chex, weetabix, bran, germ, wheat,
      wheat berry, barley, buckwheat, bulgur, bulghur, burghul, couscous, farro, freekeh, millet,
      quinoa, amaranth, sorghum, spelt, teff, kasha, groat, polenta, grits, hominy`,
    pasta: `
      pasta, noodle, spaghetti, spaghettini, linguine, linguini, fettuccine, fettuccini,
      tagliatelle, pappardelle, bucatini, capellini, angel hair, vermicelli, macaroni, penne,
      rigatoni, ziti, fusilli, rotini, farfalle, orecchiette, conchiglie, cavatappi, cavatelli,
      gemelli, campanelle, casarecce, paccheri, trofie, ditalini, pastina, orzo, risoni, fregola, lasagne,
      lasagna, cannelloni, manicotti, ravioli, tortellini, gnocchi, ramen, udon, soba,
      fideo, gnocchetti, mac and cheese, macaroni and cheese`,
    pulses: `
      bean, cannellini, borlotti, haricot, flageolet, butterbean, soybean, adzuki, chickpea,
      chick pea, garbanzo, lentil, dal, dhal, daal, chana, gram, moong, mung, urad, toor, rajma,
      split pea, eyed pea, eye pea, pigeon pea, yellow pea, mushy pea, marrowfat pea`,
    nuts: `
      nut, almond, cashew, chestnut, hazelnut, filbert, macadamia, peanut, groundnut, pecan,
      pistachio, walnut, pinenut, coconut, seed, sesame, chia, flax, flaxseed, linseed, hemp,
      pepita, poppyseed, sunflower, raisin, sultana, currant, prune, date, craisin, goji,
      goji berry, barberry, mixed fruit`,
    spreads: `
      jam, jelly, marmalade, preserve, conserve, compote, lemon curd, lime curd, orange curd,
      nutella, marmite, vegemite, tahini, peanut butter, almond butter, cashew butter, nut butter,
      hazelnut butter, seed butter, sunflower butter, apple butter, cookie butter, cocoa butter,
      cacao butter, coconut butter, applesauce`,
    fats: `
      oil, evoo, canola, spray, shortening, crisco, lard, suet, ghee, dripping, tallow, schmaltz,
      duck fat, goose fat`,
    sauces: `
      sauce, paste, puree, concentrate, dressing, vinaigrette, marinade, gravy, vinegar, balsamic,
      ketchup, catsup, mustard, dijon, mayonnaise, mayo, aioli, miracle whip, salad cream, ranch,
      relish, chutney, pickle, piccalilli, salsa, pesto, tapenade, marinara, passata, soy, shoyu,
      tamari, amino, kecap, ketjap, hoisin, teriyaki, ponzu, mirin, shaoxing, shaoxing wine, rice wine,
      cooking wine, miso, gochujang, doenjang,
      doubanjiang, sambal, sriracha, tabasco, harissa, worcestershire, horseradish,
      horseradish cream, wasabi, tamarind, adobo, mole, chimichurri, sofrito, liquid smoke`,
    tins: `
      stock, broth, bouillon, consomme, dashi, soup, oxo, chicken base, beef base,
      cream of chicken, cream of mushroom, cream of celery, coconut milk, coconut cream,
      coconut water, condensed milk, evaporated milk, dry milk, malted milk, aquafaba,
      crushed tomato, peeled tomato, peeled plum tomato, stewed tomato, fire roasted tomato,
      chopped tomato, diced tomato, sunblush tomato, blush tomato, blushed tomato, yuzu juice,
      marzano tomato, rotel, creamed corn, cream style corn, kernel corn, crushed pineapple,
      fruit cocktail, tuna, tuna fish, anchovy, sardine, pilchard, caviar, spam, clam juice, olive,
      kalamata, caper, caperberry, cornichon, gherkin, sauerkraut, pimento, pimiento, pepperoncini,
      pepperoncini pepper, peppadew, piquillo pepper, roasted red pepper, roasted pepper,
      artichoke heart, heart of palm, palm heart, bamboo, seaweed, nori, kombu, kelp, wakame,
      dulse, bonito, katsuobushi,
      porcini, porcini mushroom, truffle, vine leaf, grape leaf, corn husk`,
    spices: `
      salt, fleur de sel, pepper, peppercorn, spice, seasoning, rub, msg, allspice, allspice berry,
      ajwain, amchur, anise, aniseed, annatto, achiote, asafoetida, asafetida, hing, baharat, bay,
      berbere, caraway, cardamom, cassia, cayenne, cinnamon, clove, cumin, jeera, curry, dukkah,
      fenugreek, methi, furikake, gochugaru, juniper, juniper berry, lavender, mace, marjoram,
      masala, nigella, nutmeg, oregano, paprika, pimenton, ras el hanout, saffron, sazon, sumac,
      tajin, togarashi, turmeric, zaatar, za atar, mixed herb, italian herb, herbes de provence,
      herbs de provence, panch phoron, espelette, biber, shichimi, kokum, mastic,
      bouquet garni, dill weed, rubbed sage, flake, granule, crushed red pepper, crushed chilli,
      crushed chili, ancho, ancho chile, ancho chili, ancho chilli, guajillo, guajillo chile,
      pasilla, de arbol, chipotle, chipotle chile, chipotle chili, chipotle chilli`,
    drinks: `
      coffee, espresso, tea, teabag, matcha, chai, hibiscus, chamomile, cola, coke, lemonade,
      limeade, sprite, seltzer, tonic, tonic water, soda water, sparkling water, cordial, grenadine,
      kombucha, apple juice, cranberry juice, pineapple juice, grape juice, tomato juice,
      pomegranate juice, cherry juice, mango juice, vegetable juice, fruit juice`,
  },
  hints: `
    juice, ground, dry, blend, instant, spread, filling, topping, base, cube, pod, shell, bar,
    liquid, brine, drink, protein, whey, grain, savory, maple, bitters, sweets, snack, dip`,
};
