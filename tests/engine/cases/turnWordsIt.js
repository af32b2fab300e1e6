export default {
  language: 'Italian',
  maps: {
    left: `Svolta a sinistra | Svolta a sinistra e prendi § | Svolta a sinistra in § | Svolta a sinistra su § | Gira a sinistra in §
      Svolta a sinistra verso ~ | Svolta a sinistra per rimanere su § | Svolta tutto a sinistra e prendi §
      Svolta bruscamente a sinistra | Usa la corsia di destra per svoltare a sinistra e prendere §
      Usa le 2 corsie a destra per svoltare a sinistra in § | Al semaforo, svolta a sinistra in §
      Svolta a sinistra dopo Trattoria da Mario (sulla destra) e prendi § | Svolta a sinistra in §, poi svolta a destra
      Svolta a sinistra alla 1ª traversa e prendi §`,
    right: `Svolta a destra | Svolta a destra e prendi § | Svolta a destra per entrare in § | Svoltare a destra su §
      Curva stretta a destra | Svolta a destra e prendi § (indicazioni per Valdrena) | Svolta a destra e poi a sinistra
      Usa qualsiasi corsia per svoltare a destra in § | Svolta a destra e imbocca § | Prendi la seconda a destra
      Svolta a destra in §. La tua destinazione è sulla sinistra`,
    slight_left: `Svolta leggermente a sinistra | Svolta leggermente a sinistra e prendi § | Mantieni la sinistra | Tieni la sinistra
      Mantieni la sinistra per continuare su § | Al bivio, mantieni la sinistra | Mantieniti a sinistra per rimanere su §
      Mantieni la sinistra al bivio, segui le indicazioni per ~ | Prendi l'uscita a sinistra verso ~
      Usa la corsia di sinistra per entrare in §`,
    slight_right: `Via Sinistra fa una leggera curva a destra e diventa §
      Svolta leggermente a destra verso ~ | Mantieni la destra per restare su § | Resta a destra | Esci a destra verso ~
      Usa la corsia di destra per prendere l'uscita verso ~ | Prendi lo svincolo a destra per ~ | Leggermente a destra su §`,
    straight: `Continua dritto | Continua dritto su § | Continua su § | Prosegui dritto | Prosegui su §
      Vai sempre dritto | Continua dritto per rimanere su § | Rimani su §`,
    setOff: `Procedi verso ~ | Procedi in direzione nord | Procedi in direzione sudest su §
      Procedi in direzione ovest da § verso Via Sinistra | Procedi in direzione nord-est verso ~
      Procedi verso est su §`,
    uturn: `Fai un'inversione a U | Fai inversione a U in § | Esegui un’inversione a U | Effettua un'inversione di marcia
      Inversione a U | Torna indietro appena possibile | Esegui un'inversione a U all'altezza di @`,
    roundabout: `Alla rotonda prendi la 1ª uscita | Alla rotonda, prendi la 2ª uscita e prendi § | Alla rotonda prendi la terza uscita su §
      Alla rotatoria, prendi la prima uscita e rimani su § | Alla rotonda, prosegui dritto su § | Alla rotonda, svolta a destra in §
      Esci dalla rotonda e prendi § | Esci dalla rotatoria | Alla rotonda, prendi la 4a uscita verso ~ | Entra nella rotonda
      A Piazza Valdrena, prendi la 2ª uscita e prendi § | Alla rotonda prendi la 2ª uscita per §`,
    arrive: `Arrivo | In arrivo | Sei arrivato | Sei arrivata a destinazione | Arrivo a § | Hai raggiunto la destinazione
      La tua destinazione è sulla destra | La destinazione si trova a sinistra`,
    none: `Prendi l'uscita 14 | Prendi l'uscita verso ~ | Prendi l'uscita Valdrena verso ~ | Entra in § | Immettiti su §
      Prendi lo svincolo per ~ | Prendi il traghetto | verso ~ | in direzione di ~ | Esci verso ~ | Prendi §`,
  },
  osmand: {
    left: 'Svolta a sinistra e prosegui su | Svolta stretto a sinistra e prosegui su',
    right: 'Svolta a destra e prosegui su | Svolta stretto a destra e prosegui su',
    slight_left: 'Svolta leggermente a sinistra e prosegui su | Tieni la sinistra e prosegui',
    slight_right: 'Svolta leggermente a destra e prosegui su | Tieni la destra e prosegui',
    straight: 'Avanti',
    uturn: 'Fai inversione a U e continua',
    roundabout: `Prendere la 2 uscita e proseguire | Prendi la 2 uscita e prosegui
       Prendi l'uscita 3 e vai | Rotonda: prendi la 1ª uscita e prosegui`,
  },
  sentences: {
    right: 'Svolta a destra tra # in § | Tra #, svolta a destra e prendi § | Fra # gira a destra su §',
    left: 'Svolta a sinistra in § tra #',
    straight: 'Continua su § per #',
    roundabout: 'Tra #, alla rotonda prendi la seconda uscita',
  },
  streets: `Via dei Castagnoli | Via Destra Adige | Lungadige Sinistra | Via della Rotonda | Rotonda Diaz | Via Dritta
    Via XX Settembre | Via 4 Novembre | SS16 | A1/E35 | Via dell'Arrivo | Strada per Valdrena | Via verso il Mare
    Via della pace | Corso Vittorio Emanuele II | V.le S. Marco | Curva Nord | Via Torino - Milano | Sinistra Piave
    Via Falcone e Borsellino | Via del Traghetto | Corsia dei Servi | Via Prima Strada | La Svolta`,
  notices: `Ricalcolo del percorso… | Ricerca del segnale GPS | Avvio della navigazione… | Traffico intenso nelle vicinanze
    Arrivo: 13:35 | Cammina per 4 min | Download della mappa in corso`,
};
