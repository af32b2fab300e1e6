export default {
  language: 'Spanish',
  maps: {
    left: `Gira a la izquierda | Gira a la izquierda hacia § | Gira a la izquierda en § | Gira a la izquierda por §
      Gire a la izquierda en § | Dobla a la izquierda en § | Gira a la izquierda con dirección a §
      Gira a la izquierda para continuar por § | Gira bruscamente a la izquierda hacia § | Giro cerrado a la izquierda
      Utiliza el carril derecho para girar a la izquierda hacia § | Usa los 2 carriles de la derecha para girar a la izquierda en §
      Gira a la izquierda después de Panadería La Derecha (a la derecha) hacia § | En el semáforo, gira a la izquierda hacia §
      Gira a la izquierda hacia § y luego gira a la derecha | Gira a la izquierda hacia §, después gira a la derecha
      Gira a la izquierda en la 1.ª bocacalle hacia § | Da vuelta a la izquierda en §
      Utiliza el segundo carril desde la derecha para girar a la izquierda`,
    right: `Gira a la derecha | Gira a la derecha hacia § | Gira a la derecha para permanecer en § | Girá a la derecha en §
      Gira a la derecha para incorporarte a § | Giro pronunciado a la derecha hacia § | Gira totalmente a la derecha
      Utiliza cualquier carril para girar a la derecha hacia § | Gira a la derecha hacia § (indicaciones para Valdeluz)
      Gira a la derecha en Panadería Sol (a la izquierda) hacia § | Gira a la derecha y mantente a la izquierda
      Gira a la derecha hacia §. El destino está a la izquierda`,
    slight_left: `Gira ligeramente a la izquierda | Gira levemente a la izquierda hacia § | Mantente a la izquierda
      Mantente a la izquierda para continuar por § | Mantente a la izquierda en la bifurcación | Manténgase a la izquierda
      En la bifurcación, mantente a la izquierda hacia ~ | Toma la salida de la izquierda hacia ~
      Utiliza el carril izquierdo para incorporarte a § | Gira un poco a la izquierda hacia §
      Mantente a la izquierda y sigue las indicaciones para ~`,
    slight_right: `Calle Izquierda gira ligeramente a la derecha y se convierte en §
      Gira ligeramente a la derecha hacia § | Mantente a la derecha para permanecer en § | Giro leve a la derecha
      Mantente en el carril derecho para seguir por § | Toma la salida 14 a la derecha hacia ~ | Incorpórate a la derecha
      Usa el carril de la derecha para tomar la salida 9 en dirección a ~ | Toma el ramal de la derecha hacia ~`,
    straight: `Continúa recto | Continúa recto por § | Continúa por § | Continúa hacia ~ | Sigue recto
      Sigue derecho por § | Continúa todo recto para seguir por § | Permanece en § | Siga de frente`,
    setOff: `Dirígete al norte | Dirígete hacia el suroeste por § | Dirígete hacia ~
      Dirígete al este por § hacia Calle Izquierda | Ve al oeste en § hacia Calle Sol | Dirígete a §
      Continúa en dirección norte por §`,
    uturn: `Cambia de sentido | Cambia de sentido en § | Haz un cambio de sentido | Da la vuelta | Da vuelta en U
      Gira en U en § | Haz un giro en U | Da media vuelta cuando puedas | Realiza un cambio de sentido hacia §`,
    roundabout: `En la rotonda, toma la primera salida | En la rotonda, toma la 2.ª salida hacia §
      En la rotonda, toma la 3ª salida en dirección § | En la glorieta, toma la cuarta salida en dirección a §
      En la rotonda, toma la segunda salida y continúa por § | En la rotonda, gira a la izquierda hacia §
      En la rotonda, sigue recto por § | Sal de la rotonda | Sal de la rotonda en § | Entra en la rotonda
      En Plaza del Sol, toma la segunda salida hacia § | En la rotonda de Valdeluz, toma la 1.ª salida hacia §
      En Glorieta de Valdeluz, continúa recto por § | Pasa una rotonda | En la rotonda, sigue las señales hacia ~`,
    arrive: `Llegando | Has llegado | Has llegado a tu destino | Llegaste a tu destino | Llegada a § | Estás llegando a §
      El destino está a la derecha | Tu destino se encuentra a la izquierda`,
    none: `Da la vuelta a la derecha | Dé la vuelta a la izquierda en §
      Toma la salida 14 | Toma la salida 14 hacia ~ | Toma la salida hacia ~ | Incorpórate a § | Toma el ferri
      Toma el ramal en dirección a ~ | hacia ~ | en dirección a ~ | Toma la salida 3B para incorporarte a § hacia Valdeluz
      Sigue las indicaciones para ~ | Siga los carteles hacia ~`,
  },
  osmand: {
    left: 'Gira a la izquierda en | Gira fuerte a la izquierda en | Gire a la izquierda y continúe',
    right: 'Gira a la derecha en | Gira fuerte a la derecha en',
    slight_left:
      'Gira leve a la izquierda en | Mantente a la izquierda y continúa por | Mantente por la izquierda y sigue por',
    slight_right:
      'Gira leve a la derecha en | Mantente a la derecha y continúa por | Mantente por la derecha y sigue por',
    straight: 'Inicia en | Iniciá en | Sigue recto',
    uturn: 'Cambia de sentido en | Gira en U en',
    roundabout: 'Toma la 1ª salida y continúa | Toma la salida 2 | Rotonda: Toma la 3ª salida en',
  },
  sentences: {
    right: 'Gira a la derecha en # hacia § | En #, gira a la derecha hacia § | A #, gire a la derecha en §',
    left: 'Gira a la izquierda en # en § | Gira a la izquierda hacia § dentro de #',
    straight: 'Continúa por § durante #',
    roundabout: 'En #, en la rotonda, toma la segunda salida hacia §',
  },
  streets: `Calle del Almendral | Calle Derecha | Paseo de la Rotonda | Rotonda de la Paz | Glorieta del Sol | Av. 9 de Julio
    Calle 5 de mayo | Camino a San Pedro | A-6 | M-30/Av. de la Paz | C. de la Salida | La Rambla | El Destino
    Retorno 5 | Ctra. Madrid - Irún | Calle Norte | Carril de la Torre | Vuelta de Obligado | Cra. 7 #32
    Avenida Izquierdo y Recto | Camino hacia el Río | Giro Alto | Salida a Valdeluz | Calle de Ramón y Cajal | Entre Ríos`,
  notices: `Recalculando… | Recalculando ruta | Buscando GPS | Iniciando navegación… | Tráfico denso en la zona
    Llegada: 11:21 | Camina 5 min | Descargando mapa sin conexión`,
};
