export default {
  language: 'Portuguese',
  maps: {
    left: `Vire à esquerda | Vire à esquerda na § | Vire à esquerda no § | Vire à esquerda em § | Vire à esquerda para a §
      Virar à esquerda para § | Vire à esquerda em direção a ~ | Vire à esquerda para permanecer na §
      Curva acentuada à esquerda na § | Curva fechada à esquerda | Vire acentuadamente à esquerda para §
      Use a faixa da direita para virar à esquerda na § | Use as 2 faixas da direita para virar à esquerda na §
      Utilize a via da direita para virar à esquerda para § | No semáforo, vire à esquerda na §
      Vire à esquerda depois da Padaria Direita (à direita) na § | Vire à esquerda na §, depois vire à direita
      Vire à esquerda na 1ª rua transversal para § | Use a 2ª faixa a partir da direita para virar à esquerda`,
    right: `Vire à direita | Vire à direita na § | Dobre à direita na § | Vire à direita para continuar na § | Vire a direita na §
      Vire à direita na § (placas para Serra Clara) | Vire à direita e em seguida vire à esquerda | Vire à direita em direção à ~
      Use qualquer faixa para virar à direita na § | Vire à direita na §. O destino estará à esquerda`,
    slight_left: `Curva suave à esquerda | Curva suave à esquerda na § | Vire ligeiramente à esquerda para § | Mantenha-se à esquerda
      Mantenha-se à esquerda para continuar na § | Mantenha-se à esquerda na bifurcação | Na bifurcação, mantenha a esquerda
      Pegue a saída à esquerda em direção a ~ | Use a faixa da esquerda para entrar na § | Vire levemente à esquerda na §`,
    slight_right: `Rua Esquerda faz uma curva suave à direita e se torna §
      Curva suave à direita para permanecer na § | Curva ligeira à direita para § | Mantenha-se à direita | Fique à direita
      Mantenha-se à direita e siga as placas para ~ | Use a faixa da direita para pegar a saída 12 em direção a ~
      Pegue a rampa de acesso à direita para ~ | Saia à direita para ~ | Continue à direita na bifurcação`,
    straight: `Siga em frente | Siga em frente na § | Continue em frente para permanecer na § | Continue na §
      Continue pela § | Continue para ~ | Siga reto | Permaneça na §`,
    setOff: `Siga na direção norte | Siga na direção sudoeste na § em direção à Rua Esquerda
      Siga para oeste na § | Siga em direção a ~ | Seguir para este em § em direção a Serra Clara
      Siga para norte em direção a ~`,
    uturn: `Faça um retorno | Faça o retorno na § | Faça inversão de marcha | Faça inversão de marcha em § | Inverta o sentido de marcha
      Faça meia-volta | Retorne quando possível | Efetue uma inversão de marcha`,
    roundabout: `Na rotatória, pegue a 1ª saída | Na rotatória, pegue a 2ª saída para a § | Na rotatória, pegue a terceira saída para §
      Na rotunda, siga pela 2.ª saída para § | Na rotunda, saia na 3.ª saída em direção a ~ | Na rotatória, siga em frente na §
      Na rotatória, pegue a 2ª saída e mantenha-se na § | Na rotunda, vire à esquerda para § | Saia da rotatória na §
      Saia da rotunda | Entre na rotatória | Na Praça Serra Clara, pegue a 2ª saída para a §`,
    arrive: `Chegando | Você chegou | Você chegou ao seu destino | Chegou ao destino | Chegada a § | A chegar
      O destino está à direita | Seu destino estará à esquerda`,
    none: `Siga as placas para ~ | Siga as indicações para ~
      Pegue a saída 14 | Pegue a saída 14 em direção a ~ | Pegue a saída para ~ | Entre na § | Pegue a balsa
      Pegue a rampa de acesso para ~ | em direção a ~ | Siga pela saída 7 para ~ | Acesse a § | Apanhe o ferry`,
  },
  osmand: {
    left: 'Vire à esquerda e continue em | Vire acentuadamente à esquerda e continue em | Vire à esquerda e siga',
    right: 'Vire à direita e continue em | Vire acentuadamente à direita e siga',
    slight_left: 'Vire ligeiramente à esquerda e continue em | Mantenha-se à esquerda e siga',
    slight_right: 'Vire levemente à direita e siga | Mantenha-se à direita e continue em',
    straight: 'Comece em | Siga',
    uturn: 'Faça inversão de marcha e continue em | Faça um retorno e siga',
    roundabout: 'Saia na 2 saída para | Saia em 3 | Pegue a 1ª saída e continue | Pegue a saída 2',
  },
  sentences: {
    right: 'Vire à direita em # na § | Em #, vire à direita na § | A #, vire à direita para §',
    left: 'Daqui a #, vire à esquerda na § | Vire à esquerda na § em #',
    straight: 'Continue na § por #',
    uturn: 'Em #, faça um retorno',
  },
  streets: `Rua das Amoreirinhas | Rua Direita | R. da Esquerda | Rotunda da Boavista | Av. 25 de Abril | BR-116 | N222
    Estrada para Serra Clara | Rua do Retorno | Av. Brig. Faria Lima | Rod. Rio - Santos | Travessa da Saída
    Rua Sete de setembro | Largo da Chegada | Via Norte | Curva do Vento | Segunda Circular | Marginal Direita do Tietê
    Rua Gago Coutinho e Sacadura Cabral | Volta do Duche | Retorno Sul | Acesso Norte`,
  notices: `Recalculando rota… | A recalcular o trajeto | Procurando sinal de GPS | Iniciando a navegação… | Trânsito intenso perto de casa
    Chegada: 08:42 | Caminhe 3 min | Baixando mapa off-line`,
};
