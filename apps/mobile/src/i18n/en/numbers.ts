export const numbers = {
  naviDial: 'Navi Dial (caller pays)',
  misfit: {
    title: 'Check the digits',
    wrongLength: 'Numbers that start this way have {{expectedDigits}} digits. This has {{digits}}.',
    noRange: 'We know of no Japanese numbers that start this way.',
    mayBeFaked: 'If your phone showed exactly this, it may have been faked.',
  },
  helplineCaption: 'A helpline that this app recommends',
  helplineCaution: 'A caller’s number can be faked. To apply, dial it yourself.',
  seeReports: 'See reports on this number',
  shortCodes: {
    police: {
      name: 'Police emergency line',
      about:
        'Dial it after a crime or an accident. A call from a number that ends in 0110 is another matter: look it up with all of its digits.',
    },
    coastGuard: {
      name: 'Coast Guard emergency line',
      about: 'Dial it after a crime or an accident at sea.',
    },
    fireAndAmbulance: {
      name: 'Fire and ambulance',
      about: 'Dial it to report a fire or to call an ambulance.',
    },
    disasterMessages: {
      name: 'Disaster message line',
      about: 'After a major disaster, it records and plays messages that say who is safe.',
    },
    consumerHotline: {
      name: 'Consumer hotline',
      about: 'One number for all of Japan, which directs you to your local consumer advice centre.',
    },
    childWelfare: {
      name: 'Child abuse hotline',
      about: 'It reaches the nearest child guidance centre when you are worried about a child.',
    },
    policeAdvice: {
      name: 'Police advice line',
      about: 'One number for all of Japan, which reaches the advice desk of your local police.',
    },
    medicalAdvice: {
      name: 'Emergency medical advice',
      about: 'Dial it when you are unsure whether to call an ambulance. Some areas do not have it.',
    },
    childMedicalAdvice: {
      name: 'Medical advice for children',
      about: 'Nurses and doctors advise on a sudden illness at night or on a holiday.',
    },
    roadEmergency: {
      name: 'Road emergency line',
      about: 'Dial it to report a hole or a fallen object on a road.',
    },
    lineFaults: {
      name: 'Line fault desk',
      about: 'Dial it to tell your phone company about a fault.',
    },
    telegrams: { name: 'Telegram desk', about: 'Dial it to send a telegram.' },
    landlineDesk: {
      name: 'NTT East and West desk',
      about: 'Dial it to order or move a landline.',
    },
    speakingClock: { name: 'Speaking clock', about: 'It tells you the time.' },
    carrierDesk: {
      name: 'Mobile carrier’s help desk',
      about: 'From your own mobile, dial 151 for Docomo, or 157 for au and SoftBank.',
    },
    hideOwnNumber: {
      name: 'Call without showing your number',
      about: 'Dial it before a number, and the other person does not see yours.',
    },
    showOwnNumber: {
      name: 'Call and show your number',
      about: 'Dial it before a number, and the other person sees yours.',
    },
    voicemail: {
      name: 'Mobile voicemail',
      about:
        'It reaches your carrier’s voicemail service. It is not the number of whoever left the message.',
    },
    carrierService: {
      name: 'Carrier’s service number',
      about:
        'Phone companies provide numbers that start with 0037, 0077 or 0088 to businesses for their customer lines. Check the business’s own website for who runs it and what it costs.',
    },
    speedDial: {
      name: 'Speed-dial number',
      about:
        'A short number for calling a business or a public body. Whom it reaches can depend on your area and carrier.',
    },
  },
};
