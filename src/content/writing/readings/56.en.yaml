judgment:
  headline: Behave as a good guest.
  gist: Far from home, modest aims and right conduct succeed.
  plain: Fire moves across a mountain and stays nowhere. You are a stranger here, with few friends and no claim on anyone, so only small successes are open to you. Being in transit is no excuse for letting your standards go. Be courteous, keep your dignity, and attach yourself to clear-headed people.
  work: Treat this post or market as somewhere you are passing through. Learn the local customs, keep commitments short, and leave no dispute unsettled.
  love: One of you is not settled, so do not ask this to be a home yet. Be considerate and honest about how long you are staying.
  trouble: You are away from your usual supports. Carry your records, find out where local help is, and deal with small problems before they travel with you.
lines:
  - headline: Stop haggling over trifles.
    gist: Pettiness on the road brings trouble on yourself.
    plain: A tired traveller quibbles over every coin and every small slight, until nobody wants him under their roof. Being low and far from home has narrowed your mind to little things. That is exactly how a stranger comes to grief. Let the trifles go, and remember what the journey was for.
    work: Fighting over minor expenses is costing you the goodwill that a newcomer lives on. Pay the small sum, and lift your eyes to the real job.
    love: A running list of small complaints will wear out your welcome. Drop all but the one that matters.
    trouble: Fussing over details is distracting you from the main risk and alienating your helpers. Ask what the most important thing is, and do that.
  - headline: Settle in at the inn.
    gist: Shelter, means and loyal help are all yours.
    plain: The traveller reaches a good lodging, his money safe inside his coat, and finds a young servant who is honest. That is everything that someone on the road can ask for. Your unassuming manner has won it. Be content with this much, keep your purse out of sight, and value the person who helps you.
    work: You have a decent base, enough funds and a dependable assistant. Treat that assistant well, and do not reach for a grander position yet.
    love: You have found a kind place to be, and someone loyal. Appreciate it for what it is, without demanding the deeds to the house.
    trouble: 'The essentials are covered: somewhere to rest, the means to pay and a helper whom you can trust. Stop there and recover.'
  - headline: You are burning your own shelter.
    gist: High-handedness loses you both lodging and loyalty.
    plain: The traveller throws his weight about as though he owned the place. Now the inn is on fire, and the servant who was loyal has gone. You have been overbearing towards those who house you and careless of those who serve you. A stranger without either is in real danger. Lower your voice at once.
    work: Interfering above and bullying below will lose you the contract and your best helper together. Apologise to both, and have somewhere else to go.
    love: Your temper is destroying the place where you were taken in. Do not treat the person who has stood by you as someone merely passing through.
    trouble: Driving off the people who look after you leaves you exposed. Secure a safe place to stay first, then repair what you can with them.
  - headline: A stopping place is not a home.
    gist: You have enough, and you are not content.
    plain: The traveller has found somewhere to stay, with money in hand and an axe to clear the ground. Still his heart is heavy. You are provided for, but this is not your place, and nobody here can make use of what you really are. The discontent is accurate. Use the shelter, and do not mistake it for arrival.
    work: The pay and the tools are adequate, and the role leads nowhere that you care about. Stay civil, save, and keep looking.
    love: The arrangement works in every practical way, yet you do not feel that you belong. Admit that to yourself before you make it permanent.
    trouble: Things are stable, and you still do not feel right. Say so to whoever is helping, because being managed and being well are different things.
  - headline: Spend the arrow.
    gist: A small loss wins you a name and a place.
    plain: The traveller shoots at a pheasant, a bright bird fit for a gift, and it costs him an arrow. In the end he is well spoken of and given a commission. As an outsider you must show what you can do, gracefully and at some expense. The cost is slight beside the welcome that it earns.
    work: Do one excellent piece of work at your own cost, where the right people will see it. A recommendation and an offer should follow.
    love: Make a thoughtful gesture towards the circle that you hope to enter. Do not count what it costs, for it is how you stop being a visitor.
    trouble: A fee, a journey or one failed attempt is the price of reaching the right help. Pay it without fretting.
  - headline: Do not laugh from so high.
    gist: Arrogance far from home ends in tears.
    plain: A bird’s nest burns at the top of the tree. The traveller, who had set himself above his hosts, laughs first and wails afterwards. He has carelessly lost his ox, the patient, biddable temper that kept him safe, and nobody tells him. You are more exposed than you feel. Come down while there is somewhere to land.
    work: As an outsider who has risen high, you are resented and will get no warning. Stop crowing, and secure the basic assets that you have been casual about.
    love: Treating someone’s hospitality and patience as a joke will lose you both. Once that home is gone, being sorry will not rebuild it.
    trouble: High spirits are making you careless of the very things that keep you well. Go back to the precautions that you dropped, and ask someone to tell you frankly what they see.
