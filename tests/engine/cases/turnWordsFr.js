export default {
  language: 'French',
  maps: {
    left: `Tourner tout de suite à gauche
      Tourner à gauche | Tournez à gauche sur § | Prendre à gauche sur § | Prenez à gauche vers ~ | Tourner à gauche dans §
      Tourner à gauche pour rester sur § | Tourner franchement à gauche sur § | Prendre complètement à gauche sur §
      Virage serré à gauche | Utiliser la voie de droite pour tourner à gauche sur § | Au feu, tournez à gauche sur §
      Utilisez les 2 voies de droite pour prendre à gauche sur § | Tourner à gauche sur §, puis tourner à droite
      Tourner à gauche après Boulangerie Rive Droite (sur la droite) sur § | Prendre la 2e à gauche sur §
      Utilisez la deuxième voie en partant de la droite pour tourner à gauche`,
    right: `Tourner à droite | Tourner à droite sur § | Prendre à droite pour rejoindre § | Tournez à droite et continuez sur §
      Prendre à droite sur § (panneaux vers Brévanne) | Tourner à droite au niveau de § | Tournez à droite puis serrez à gauche
      Utiliser n'importe quelle voie pour tourner à droite sur § | Tourner à droite en direction de ~
      Tourner à droite sur §. Votre destination se trouvera sur la gauche`,
    slight_left: `Tourner légèrement à gauche | Prendre légèrement à gauche sur § | Légèrement à gauche sur § | Serrer à gauche
      Rester à gauche | Rester à gauche pour continuer sur § | Rester sur la file de gauche pour continuer sur §
      À l'embranchement, rester à gauche | Rester à gauche à l'embranchement, puis suivre Brévanne
      Prendre la sortie à gauche vers ~ | Utiliser la voie de gauche pour rejoindre § | Restez sur la gauche`,
    slight_right: `Rue Gauche tourne légèrement à droite et devient §
      Tourner légèrement à droite sur § | Serrez à droite sur § | Rester sur la voie de droite pour rester sur §
      Prendre la bretelle de droite vers ~ | Utiliser les 2 voies de droite pour prendre la sortie 12 vers ~
      Utiliser la voie de droite pour prendre la bretelle § en direction de Brévanne
      Tenir la droite | Rester à droite et suivre les panneaux vers ~ | S'insérer à droite sur §`,
    straight: `Continuer tout droit | Continuer tout droit sur § | Continuer sur § | Continuez vers ~ | Tout droit
      Rester sur § | Continuer tout droit pour rester sur § | Poursuivre sur §`,
    setOff: `Aller vers ~ | Aller en direction du nord | Aller vers l'est sur §
      Prendre la direction sud-ouest sur § vers Rue Gauche | Prendre la direction nord vers ~
      Se diriger vers l’ouest sur § | Aller en direction de l'ouest sur § vers Brévanne
      Prendre la direction de ~ | Prenez la direction du ~ | Prendre la direction de l'ouest sur §`,
    uturn:
      'Faire demi-tour | Faites demi-tour sur § | Faire demi-tour à § | Faites demi-tour dès que possible | Demi-tour',
    roundabout: `Au rond-point, prendre la 1re sortie | Au rond-point, prendre la 2e sortie sur §
      Au rond-point, prenez la 3ème sortie et continuez sur § | Au rond-point, prendre la deuxième sortie vers ~
      Au rond-point, continuer tout droit sur § | Au rond-point, tourner à gauche sur § | Quitter le rond-point sur §
      Sortez du rond-point | Au carrefour giratoire, prendre la 4e sortie | À Place des Lilas, prendre la 2e sortie sur §
      Au rond-point des Lilas, prendre la 1ère sortie sur § | Au rond-point, prendre la 2e sortie (§)`,
    arrive: `Arrivée | Vous êtes arrivé | Vous êtes arrivé à destination | Arrivée à § | Vous êtes arrivé(e)
      Votre destination se trouve sur la gauche | La destination est à droite | Vous arrivez à destination`,
    none: `Prendre la sortie 14 | Prendre la sortie 14 vers ~ | Prendre la sortie en direction de ~ | Rejoindre §
      Prendre la bretelle vers ~ | Prendre le ferry | vers ~ | en direction de ~ | Rejoindre § par la bretelle vers Brévanne`,
  },
  osmand: {
    left: 'Tournez à gauche | Prenez le virage serré à gauche et continuez',
    right: 'Tournez à droite | Prenez le virage serré à droite et continuez',
    slight_left: 'Tournez légèrement vers la gauche et continuez | Serrez à gauche',
    slight_right: 'Tournez légèrement vers la droite et continuez | Serrez à droite',
    straight: 'Avancez | Continuez',
    uturn: 'Faites demi-tour et continuez | Faites demi-tour',
    roundabout: 'Prenez la sortie 2 | Prenez la sortie 3 et continuez | Giratoire : prenez la sortie 1',
  },
  sentences: {
    right: 'Tournez à droite dans # sur § | Dans #, tournez à droite sur § | À #, prendre à droite sur §',
    left: 'Tourner à gauche sur § dans #',
    straight: 'Continuez tout droit sur # | Continuer sur § pendant #',
    uturn: 'Dans #, faites demi-tour',
  },
  streets: `Rue des Ormelles | Rue Droite | Quai Rive Gauche | Rond-Point des Lilas | Rond-point de la Gare | Rue de l'Arrivée
    Rue du 8 Mai 1945 | D906 | Av. du Général Leclerc/N20 | Route de Vire | Chemin vers le Lac | Rue du vieux moulin
    Allée du Demi-Tour | Le Grand Chemin | Voie Romaine | Rue du Bac | Bd Saint-Michel | Route de Bar-sur-Aube
    Rue d’Alsace | Impasse de la Sortie | Rive Droite | Rue Pierre et Marie Curie | Sortie des Artistes`,
  notices: `Recalcul de l'itinéraire… | Recherche du signal GPS | Démarrage de la navigation… | Trafic dense à proximité
    Arrivée à 12:28 | Marcher 6 min | Téléchargement de la carte`,
};
