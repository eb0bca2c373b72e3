// Written by the studio. Do not edit.
import picturesAdultAedWebp from '../../media/guides/pictures/adult-aed.webp';
import picturesAdultArmsWebp from '../../media/guides/pictures/adult-arms.webp';
import picturesAdultBedWebp from '../../media/guides/pictures/adult-bed.webp';
import picturesAdultCrewWebp from '../../media/guides/pictures/adult-crew.webp';
import picturesAdultDepthWebp from '../../media/guides/pictures/adult-depth.webp';
import picturesAdultDoorWebp from '../../media/guides/pictures/adult-door.webp';
import picturesAdultFlatWebp from '../../media/guides/pictures/adult-flat.webp';
import picturesAdultGaspingWebp from '../../media/guides/pictures/adult-gasping.webp';
import picturesAdultHandsWebp from '../../media/guides/pictures/adult-hands.webp';
import picturesAdultPadsWebp from '../../media/guides/pictures/adult-pads.webp';
import picturesAdultPushWebp from '../../media/guides/pictures/adult-push.webp';
import picturesAdultSendWebp from '../../media/guides/pictures/adult-send.webp';
import picturesAdultSpeakerWebp from '../../media/guides/pictures/adult-speaker.webp';
import picturesAdultSwapWebp from '../../media/guides/pictures/adult-swap.webp';
import picturesBabyAirwayWebp from '../../media/guides/pictures/baby-airway.webp';
import picturesBabyBreathWebp from '../../media/guides/pictures/baby-breath.webp';
import picturesBabyDepthWebp from '../../media/guides/pictures/baby-depth.webp';
import picturesBabyPadsWebp from '../../media/guides/pictures/baby-pads.webp';
import picturesBabyPushWebp from '../../media/guides/pictures/baby-push.webp';
import picturesBabyThumbsWebp from '../../media/guides/pictures/baby-thumbs.webp';
import picturesBreathingBabyWebp from '../../media/guides/pictures/breathing-baby.webp';
import picturesBreathingSideWebp from '../../media/guides/pictures/breathing-side.webp';
import picturesBreathingWatchWebp from '../../media/guides/pictures/breathing-watch.webp';
import picturesChildAirwayWebp from '../../media/guides/pictures/child-airway.webp';
import picturesChildBreathWebp from '../../media/guides/pictures/child-breath.webp';
import picturesChildDepthWebp from '../../media/guides/pictures/child-depth.webp';
import picturesChildHandWebp from '../../media/guides/pictures/child-hand.webp';
import picturesChildPadsWebp from '../../media/guides/pictures/child-pads.webp';
import picturesChildPushWebp from '../../media/guides/pictures/child-push.webp';
import picturesChokingAloneChairWebp from '../../media/guides/pictures/choking-alone-chair.webp';
import picturesChokingAloneFistWebp from '../../media/guides/pictures/choking-alone-fist.webp';
import picturesChokingBabyBlowsWebp from '../../media/guides/pictures/choking-baby-blows.webp';
import picturesChokingBabyThrustsWebp from '../../media/guides/pictures/choking-baby-thrusts.webp';
import picturesChokingBlowsWebp from '../../media/guides/pictures/choking-blows.webp';
import picturesChokingCoughWebp from '../../media/guides/pictures/choking-cough.webp';
import picturesChokingPregnantBlowsWebp from '../../media/guides/pictures/choking-pregnant-blows.webp';
import picturesChokingPregnantThrustsWebp from '../../media/guides/pictures/choking-pregnant-thrusts.webp';
import picturesChokingThrustsWebp from '../../media/guides/pictures/choking-thrusts.webp';
import picturesDrowningAirwayWebp from '../../media/guides/pictures/drowning-airway.webp';
import picturesDrowningBreathWebp from '../../media/guides/pictures/drowning-breath.webp';
import picturesDrowningDepthWebp from '../../media/guides/pictures/drowning-depth.webp';
import picturesDrowningHandsWebp from '../../media/guides/pictures/drowning-hands.webp';
import picturesDrowningPadsWebp from '../../media/guides/pictures/drowning-pads.webp';
import picturesDrowningPushWebp from '../../media/guides/pictures/drowning-push.webp';
import picturesAdultAedMp4 from '../../media/guides/pictures/adult-aed.mp4';
import picturesAdultArmsMp4 from '../../media/guides/pictures/adult-arms.mp4';
import picturesAdultBedMp4 from '../../media/guides/pictures/adult-bed.mp4';
import picturesAdultCrewMp4 from '../../media/guides/pictures/adult-crew.mp4';
import picturesAdultDepthMp4 from '../../media/guides/pictures/adult-depth.mp4';
import picturesAdultDoorMp4 from '../../media/guides/pictures/adult-door.mp4';
import picturesAdultFlatMp4 from '../../media/guides/pictures/adult-flat.mp4';
import picturesAdultGaspingMp4 from '../../media/guides/pictures/adult-gasping.mp4';
import picturesAdultHandsMp4 from '../../media/guides/pictures/adult-hands.mp4';
import picturesAdultPushMp4 from '../../media/guides/pictures/adult-push.mp4';
import picturesAdultSendMp4 from '../../media/guides/pictures/adult-send.mp4';
import picturesAdultSpeakerMp4 from '../../media/guides/pictures/adult-speaker.mp4';
import picturesAdultSwapMp4 from '../../media/guides/pictures/adult-swap.mp4';
import picturesBabyBreathMp4 from '../../media/guides/pictures/baby-breath.mp4';
import picturesBabyDepthMp4 from '../../media/guides/pictures/baby-depth.mp4';
import picturesBabyPushMp4 from '../../media/guides/pictures/baby-push.mp4';
import picturesBabyThumbsMp4 from '../../media/guides/pictures/baby-thumbs.mp4';
import picturesChildBreathMp4 from '../../media/guides/pictures/child-breath.mp4';
import picturesChildDepthMp4 from '../../media/guides/pictures/child-depth.mp4';
import picturesChildHandMp4 from '../../media/guides/pictures/child-hand.mp4';
import picturesChildPushMp4 from '../../media/guides/pictures/child-push.mp4';
import picturesChokingAloneChairMp4 from '../../media/guides/pictures/choking-alone-chair.mp4';
import picturesChokingAloneFistMp4 from '../../media/guides/pictures/choking-alone-fist.mp4';
import picturesChokingBabyBlowsMp4 from '../../media/guides/pictures/choking-baby-blows.mp4';
import picturesChokingBabyThrustsMp4 from '../../media/guides/pictures/choking-baby-thrusts.mp4';
import picturesChokingBlowsMp4 from '../../media/guides/pictures/choking-blows.mp4';
import picturesChokingPregnantBlowsMp4 from '../../media/guides/pictures/choking-pregnant-blows.mp4';
import picturesChokingPregnantThrustsMp4 from '../../media/guides/pictures/choking-pregnant-thrusts.mp4';
import picturesChokingThrustsMp4 from '../../media/guides/pictures/choking-thrusts.mp4';
import picturesDrowningBreathMp4 from '../../media/guides/pictures/drowning-breath.mp4';
import picturesDrowningDepthMp4 from '../../media/guides/pictures/drowning-depth.mp4';
import picturesDrowningHandsMp4 from '../../media/guides/pictures/drowning-hands.mp4';
import picturesDrowningPushMp4 from '../../media/guides/pictures/drowning-push.mp4';
import tabsAdultWebp from '../../media/guides/tabs/adult.webp';
import tabsBabyWebp from '../../media/guides/tabs/baby.webp';
import tabsChildWebp from '../../media/guides/tabs/child.webp';
import tabsChokingWebp from '../../media/guides/tabs/choking.webp';
import tabsChokingAloneWebp from '../../media/guides/tabs/chokingAlone.webp';
import tabsChokingBabyWebp from '../../media/guides/tabs/chokingBaby.webp';
import tabsChokingPregnantWebp from '../../media/guides/tabs/chokingPregnant.webp';
import tabsDrowningWebp from '../../media/guides/tabs/drowning.webp';
import clicksSteadyM4A from '../../media/guides/clicks/steady.m4a';
import clicksWithBreathsM4A from '../../media/guides/clicks/withBreaths.m4a';
import enAedArrivesM4A from '../../media/guides/voice/en/aedArrives.m4a';
import enAirwayM4A from '../../media/guides/voice/en/airway.m4a';
import enAloneM4A from '../../media/guides/voice/en/alone.m4a';
import enArmsM4A from '../../media/guides/voice/en/arms.m4a';
import enAskAboutTurningM4A from '../../media/guides/voice/en/askAboutTurning.m4a';
import enBabyAirwayM4A from '../../media/guides/voice/en/babyAirway.m4a';
import enBabyCannotCryM4A from '../../media/guides/voice/en/babyCannotCry.m4a';
import enBabyFaceDownM4A from '../../media/guides/voice/en/babyFaceDown.m4a';
import enBabyFaceUpM4A from '../../media/guides/voice/en/babyFaceUp.m4a';
import enBabyOnSideM4A from '../../media/guides/voice/en/babyOnSide.m4a';
import enBabyThrustsM4A from '../../media/guides/voice/en/babyThrusts.m4a';
import enBackBlowsM4A from '../../media/guides/voice/en/backBlows.m4a';
import enBeatM4A from '../../media/guides/voice/en/beat.m4a';
import enBedM4A from '../../media/guides/voice/en/bed.m4a';
import enBellyThrustsM4A from '../../media/guides/voice/en/bellyThrusts.m4a';
import enBreathsMatterM4A from '../../media/guides/voice/en/breathsMatter.m4a';
import enCallM4A from '../../media/guides/voice/en/call.m4a';
import enCallAloneM4A from '../../media/guides/voice/en/callAlone.m4a';
import enCannotCoughM4A from '../../media/guides/voice/en/cannotCough.m4a';
import enChairM4A from '../../media/guides/voice/en/chair.m4a';
import enChairThrustsM4A from '../../media/guides/voice/en/chairThrusts.m4a';
import enChestThrustsM4A from '../../media/guides/voice/en/chestThrusts.m4a';
import enCoughM4A from '../../media/guides/voice/en/cough.m4a';
import enCount1M4A from '../../media/guides/voice/en/count-1.m4a';
import enCount10M4A from '../../media/guides/voice/en/count-10.m4a';
import enCount2M4A from '../../media/guides/voice/en/count-2.m4a';
import enCount20M4A from '../../media/guides/voice/en/count-20.m4a';
import enCount3M4A from '../../media/guides/voice/en/count-3.m4a';
import enCount30M4A from '../../media/guides/voice/en/count-30.m4a';
import enCount4M4A from '../../media/guides/voice/en/count-4.m4a';
import enCount5M4A from '../../media/guides/voice/en/count-5.m4a';
import enCount6M4A from '../../media/guides/voice/en/count-6.m4a';
import enCount7M4A from '../../media/guides/voice/en/count-7.m4a';
import enCount8M4A from '../../media/guides/voice/en/count-8.m4a';
import enCount9M4A from '../../media/guides/voice/en/count-9.m4a';
import enDepthM4A from '../../media/guides/voice/en/depth.m4a';
import enDepthShareM4A from '../../media/guides/voice/en/depthShare.m4a';
import enDispatcherM4A from '../../media/guides/voice/en/dispatcher.m4a';
import enDoorM4A from '../../media/guides/voice/en/door.m4a';
import enDoorAloneM4A from '../../media/guides/voice/en/doorAlone.m4a';
import enFirmM4A from '../../media/guides/voice/en/firm.m4a';
import enFirstBreathM4A from '../../media/guides/voice/en/firstBreath.m4a';
import enFirstPuffM4A from '../../media/guides/voice/en/firstPuff.m4a';
import enFistAboveNavelM4A from '../../media/guides/voice/en/fistAboveNavel.m4a';
import enFistOnBreastboneM4A from '../../media/guides/voice/en/fistOnBreastbone.m4a';
import enFlatM4A from '../../media/guides/voice/en/flat.m4a';
import enGaspingM4A from '../../media/guides/voice/en/gasping.m4a';
import enHandsM4A from '../../media/guides/voice/en/hands.m4a';
import enHeelM4A from '../../media/guides/voice/en/heel.m4a';
import enKeepGoingM4A from '../../media/guides/voice/en/keepGoing.m4a';
import enKeepWarmM4A from '../../media/guides/voice/en/keepWarm.m4a';
import enLeanForwardM4A from '../../media/guides/voice/en/leanForward.m4a';
import enNoBreathsM4A from '../../media/guides/voice/en/noBreaths.m4a';
import enNoPhoneM4A from '../../media/guides/voice/en/noPhone.m4a';
import enNoSweepM4A from '../../media/guides/voice/en/noSweep.m4a';
import enNotTheBellyM4A from '../../media/guides/voice/en/notTheBelly.m4a';
import enOneHandM4A from '../../media/guides/voice/en/oneHand.m4a';
import enOwnFistM4A from '../../media/guides/voice/en/ownFist.m4a';
import enRecoilM4A from '../../media/guides/voice/en/recoil.m4a';
import enRestartM4A from '../../media/guides/voice/en/restart.m4a';
import enSecondBreathM4A from '../../media/guides/voice/en/secondBreath.m4a';
import enSecondPuffM4A from '../../media/guides/voice/en/secondPuff.m4a';
import enSendForAedM4A from '../../media/guides/voice/en/sendForAed.m4a';
import enStartM4A from '../../media/guides/voice/en/start.m4a';
import enStartOnLandM4A from '../../media/guides/voice/en/startOnLand.m4a';
import enStillChokingM4A from '../../media/guides/voice/en/stillChoking.m4a';
import enStopPushingM4A from '../../media/guides/voice/en/stopPushing.m4a';
import enSwapM4A from '../../media/guides/voice/en/swap.m4a';
import enThumbsM4A from '../../media/guides/voice/en/thumbs.m4a';
import enUntilAwakeM4A from '../../media/guides/voice/en/untilAwake.m4a';
import enUntilCrewM4A from '../../media/guides/voice/en/untilCrew.m4a';
import enVomitM4A from '../../media/guides/voice/en/vomit.m4a';
import enWatchM4A from '../../media/guides/voice/en/watch.m4a';
import enWeightM4A from '../../media/guides/voice/en/weight.m4a';
import type { Language } from '@cpr/core/language';
import type { PatternId } from './patterns';
import type { PictureId } from './pictures';

export const stills: Record<PictureId, BundledFile> = {
  'adult-aed': picturesAdultAedWebp,
  'adult-arms': picturesAdultArmsWebp,
  'adult-bed': picturesAdultBedWebp,
  'adult-crew': picturesAdultCrewWebp,
  'adult-depth': picturesAdultDepthWebp,
  'adult-door': picturesAdultDoorWebp,
  'adult-flat': picturesAdultFlatWebp,
  'adult-gasping': picturesAdultGaspingWebp,
  'adult-hands': picturesAdultHandsWebp,
  'adult-pads': picturesAdultPadsWebp,
  'adult-push': picturesAdultPushWebp,
  'adult-send': picturesAdultSendWebp,
  'adult-speaker': picturesAdultSpeakerWebp,
  'adult-swap': picturesAdultSwapWebp,
  'baby-airway': picturesBabyAirwayWebp,
  'baby-breath': picturesBabyBreathWebp,
  'baby-depth': picturesBabyDepthWebp,
  'baby-pads': picturesBabyPadsWebp,
  'baby-push': picturesBabyPushWebp,
  'baby-thumbs': picturesBabyThumbsWebp,
  'breathing-baby': picturesBreathingBabyWebp,
  'breathing-side': picturesBreathingSideWebp,
  'breathing-watch': picturesBreathingWatchWebp,
  'child-airway': picturesChildAirwayWebp,
  'child-breath': picturesChildBreathWebp,
  'child-depth': picturesChildDepthWebp,
  'child-hand': picturesChildHandWebp,
  'child-pads': picturesChildPadsWebp,
  'child-push': picturesChildPushWebp,
  'choking-alone-chair': picturesChokingAloneChairWebp,
  'choking-alone-fist': picturesChokingAloneFistWebp,
  'choking-baby-blows': picturesChokingBabyBlowsWebp,
  'choking-baby-thrusts': picturesChokingBabyThrustsWebp,
  'choking-blows': picturesChokingBlowsWebp,
  'choking-cough': picturesChokingCoughWebp,
  'choking-pregnant-blows': picturesChokingPregnantBlowsWebp,
  'choking-pregnant-thrusts': picturesChokingPregnantThrustsWebp,
  'choking-thrusts': picturesChokingThrustsWebp,
  'drowning-airway': picturesDrowningAirwayWebp,
  'drowning-breath': picturesDrowningBreathWebp,
  'drowning-depth': picturesDrowningDepthWebp,
  'drowning-hands': picturesDrowningHandsWebp,
  'drowning-pads': picturesDrowningPadsWebp,
  'drowning-push': picturesDrowningPushWebp,
};

export const loops: Partial<Record<PictureId, BundledFile>> = {
  'adult-aed': picturesAdultAedMp4,
  'adult-arms': picturesAdultArmsMp4,
  'adult-bed': picturesAdultBedMp4,
  'adult-crew': picturesAdultCrewMp4,
  'adult-depth': picturesAdultDepthMp4,
  'adult-door': picturesAdultDoorMp4,
  'adult-flat': picturesAdultFlatMp4,
  'adult-gasping': picturesAdultGaspingMp4,
  'adult-hands': picturesAdultHandsMp4,
  'adult-push': picturesAdultPushMp4,
  'adult-send': picturesAdultSendMp4,
  'adult-speaker': picturesAdultSpeakerMp4,
  'adult-swap': picturesAdultSwapMp4,
  'baby-breath': picturesBabyBreathMp4,
  'baby-depth': picturesBabyDepthMp4,
  'baby-push': picturesBabyPushMp4,
  'baby-thumbs': picturesBabyThumbsMp4,
  'child-breath': picturesChildBreathMp4,
  'child-depth': picturesChildDepthMp4,
  'child-hand': picturesChildHandMp4,
  'child-push': picturesChildPushMp4,
  'choking-alone-chair': picturesChokingAloneChairMp4,
  'choking-alone-fist': picturesChokingAloneFistMp4,
  'choking-baby-blows': picturesChokingBabyBlowsMp4,
  'choking-baby-thrusts': picturesChokingBabyThrustsMp4,
  'choking-blows': picturesChokingBlowsMp4,
  'choking-pregnant-blows': picturesChokingPregnantBlowsMp4,
  'choking-pregnant-thrusts': picturesChokingPregnantThrustsMp4,
  'choking-thrusts': picturesChokingThrustsMp4,
  'drowning-breath': picturesDrowningBreathMp4,
  'drowning-depth': picturesDrowningDepthMp4,
  'drowning-hands': picturesDrowningHandsMp4,
  'drowning-push': picturesDrowningPushMp4,
};

export const tabs = {
  adult: tabsAdultWebp,
  baby: tabsBabyWebp,
  child: tabsChildWebp,
  choking: tabsChokingWebp,
  chokingAlone: tabsChokingAloneWebp,
  chokingBaby: tabsChokingBabyWebp,
  chokingPregnant: tabsChokingPregnantWebp,
  drowning: tabsDrowningWebp,
};

export const clicks: Record<PatternId, BundledFile> = {
  steady: clicksSteadyM4A,
  withBreaths: clicksWithBreathsM4A,
};

/** By a key of guides.json, or `count-7`. */
type Recordings = Record<string, BundledFile>;

export const recordings: { en: Recordings } & Partial<Record<Language, Recordings>> = {
  en: {
    aedArrives: enAedArrivesM4A,
    airway: enAirwayM4A,
    alone: enAloneM4A,
    arms: enArmsM4A,
    askAboutTurning: enAskAboutTurningM4A,
    babyAirway: enBabyAirwayM4A,
    babyCannotCry: enBabyCannotCryM4A,
    babyFaceDown: enBabyFaceDownM4A,
    babyFaceUp: enBabyFaceUpM4A,
    babyOnSide: enBabyOnSideM4A,
    babyThrusts: enBabyThrustsM4A,
    backBlows: enBackBlowsM4A,
    beat: enBeatM4A,
    bed: enBedM4A,
    bellyThrusts: enBellyThrustsM4A,
    breathsMatter: enBreathsMatterM4A,
    call: enCallM4A,
    callAlone: enCallAloneM4A,
    cannotCough: enCannotCoughM4A,
    chair: enChairM4A,
    chairThrusts: enChairThrustsM4A,
    chestThrusts: enChestThrustsM4A,
    cough: enCoughM4A,
    'count-1': enCount1M4A,
    'count-10': enCount10M4A,
    'count-2': enCount2M4A,
    'count-20': enCount20M4A,
    'count-3': enCount3M4A,
    'count-30': enCount30M4A,
    'count-4': enCount4M4A,
    'count-5': enCount5M4A,
    'count-6': enCount6M4A,
    'count-7': enCount7M4A,
    'count-8': enCount8M4A,
    'count-9': enCount9M4A,
    depth: enDepthM4A,
    depthShare: enDepthShareM4A,
    dispatcher: enDispatcherM4A,
    door: enDoorM4A,
    doorAlone: enDoorAloneM4A,
    firm: enFirmM4A,
    firstBreath: enFirstBreathM4A,
    firstPuff: enFirstPuffM4A,
    fistAboveNavel: enFistAboveNavelM4A,
    fistOnBreastbone: enFistOnBreastboneM4A,
    flat: enFlatM4A,
    gasping: enGaspingM4A,
    hands: enHandsM4A,
    heel: enHeelM4A,
    keepGoing: enKeepGoingM4A,
    keepWarm: enKeepWarmM4A,
    leanForward: enLeanForwardM4A,
    noBreaths: enNoBreathsM4A,
    noPhone: enNoPhoneM4A,
    noSweep: enNoSweepM4A,
    notTheBelly: enNotTheBellyM4A,
    oneHand: enOneHandM4A,
    ownFist: enOwnFistM4A,
    recoil: enRecoilM4A,
    restart: enRestartM4A,
    secondBreath: enSecondBreathM4A,
    secondPuff: enSecondPuffM4A,
    sendForAed: enSendForAedM4A,
    start: enStartM4A,
    startOnLand: enStartOnLandM4A,
    stillChoking: enStillChokingM4A,
    stopPushing: enStopPushingM4A,
    swap: enSwapM4A,
    thumbs: enThumbsM4A,
    untilAwake: enUntilAwakeM4A,
    untilCrew: enUntilCrewM4A,
    vomit: enVomitM4A,
    watch: enWatchM4A,
    weight: enWeightM4A,
  },
};
