# Foods that English serves in the plural: "with walnuts", but "with honey". A key's last word counts.
>-
  almond anchovy apricot artichoke bean beet berry blackberry blueberry caper carrot cashew cherry
  chestnut chickpea clam cockle cranberry crouton date dumpling fig hazelnut herb lentil
  mushroom mussel nut olive onion oyster pea peanut pecan pickle pistachio potato prawn prune raisin
  raspberry sardine scallop seed shallot snail strawberry tomato vegetable walnut wing chanterelle
  morel lingonberry taco croquette fritter pancake skewer jujube lychee whelk gizzard grape
  ball barberry barnacle blackcurrant candlenut cheek cloudberry clove cracker elderberry
  gooseberry insect intestine jalapeño ladyfinger langoustine leaf leek macadamia mulberry parsnip
  peppercorn redcurrant rib soybean spice sprat sweetbread trotter wonton mollusc crustacean
