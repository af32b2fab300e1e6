export default {
  language: 'English',
  maps: {
    left: `Turn left | Turn left onto § | Turn left to stay on § | Turn left toward ~ | Turn left at @
      Sharp left onto § | Turn sharp left onto § | Make a sharp left onto § | Turn left to merge onto §
      Turn left at the 1st cross street onto § | Take the 2nd left onto § | At the traffic light, turn left onto §
      Use the right lane to turn left onto § | Use the left 2 lanes to turn left onto § | Use any lane to turn left onto §
      Use the 2nd from the right lane to turn left onto § | Use the middle lane to turn left onto §
      Turn left after the bakery (on the right) | Turn left at Right Price Tyres (on the right) onto §
      Turn left after Roundabout Cafe onto § | After the church on the right, turn left onto §
      Turn left onto §, then turn right | Turn left, then keep right | Turn left onto § and keep right
      Turn left onto § (signs for Right Bank) | Turn left onto the § ramp to Wexmoor
      Turn left onto § toward Wexmoor | At the end of the road, turn left onto § | Turn left after the roundabout
      Turn left onto § after Mossop Bakery (on the right) | Turn left by Mossop Bakery (on the right)
      Left onto § | Turn left, your destination is on the right | Turn left onto §. Destination will be on the right`,
    right: `Turn right | Turn right onto § | Turn right on § | Turn right into § | Turn right towards ~
      Sharp right | Turn sharply right onto § | Turn right to continue on § | Turn right at the lights onto §
      Use the left lane to turn right onto § | Stay in the left lane to turn right onto §
      Turn right before Left Bank Books onto § | Turn right onto § then slight left
      Turn right onto §. Then turn left | Turn right to merge onto § toward Wexmoor | Turn Right onto §
      Turn right onto the ramp to § | Turn right at Mossop Bakery onto § | Turn right past the school onto §`,
    slight_left: `Slight left | Slight left onto § | Slight left toward ~ | Turn slightly left onto § | Bear left onto §
      Keep left | Keep left to stay on § | Keep left to continue on § | Keep left at the fork
      Keep left at the fork to continue on § | Keep left at the fork, follow signs for ~ | At the fork, keep left
      Keep left to continue toward ~ | Take the exit on the left toward ~ | Take exit 14 on the left toward ~
      Take the ramp on the left onto § | Take the § exit on the left | Merge left onto § | Exit left onto §
      Use the left lane to merge onto § | Use the left 2 lanes to take exit 3B toward ~ | Use the left lane to keep left
      Use the right lane to keep left at the fork | Take the left fork | Slight left (signs for ~) | Keep left, then turn right`,
    slight_right: `Left Bank turns slightly right and becomes §
      Slight right onto § | Slight right to stay on § | Slight right to merge onto § | Keep right | Stay right
      Keep right onto § | Keep right at the fork to stay on § | Use the left lane to turn slightly right onto §
      Use the right lane to take the § ramp | Use the right lane to take the § ramp to Wexmoor
      Use the right 2 lanes to take the exit toward ~ | Use the right lane to merge onto § via the ramp to Wexmoor
      Take the slip road on the right to § | Keep right to stay on §, follow signs for Left Bank
      Slight right onto § (signs for Wexmoor/A7) | Use the right lane to take the § slip road`,
    straight: `Continue onto § and follow signs for Wexmoor | Continue | Continue straight
      Continue straight onto § | Continue straight to stay on § | Continue onto § | Continue on §
      Continue to follow § | Go straight | Go straight onto § | Stay on § | Keep straight onto §
      Use the left lane to continue straight onto §
      Continue straight past Mossop Bakery (on the left) onto § | Continue past the bakery on the left
      Continue onto §, then turn left | Continue straight at the lights | Continue to the roundabout`,
    setOff: `Head north | Head toward ~ | Head southwest on § | Head north-east on § towards Left Bank
      Head east toward ~ | Proceed to the route | Head North on §`,
    uturn: `Make a U-turn | Make a U-turn at @ | Make a U-turn onto § | Make a U-turn when possible | U-turn | Turn around
      Use the left lane to make a U-turn | Make a U-turn, then turn right | Make a legal U-turn | Make a left U-turn at @`,
    roundabout: `At the roundabout, take the 1st exit | At the roundabout, take the 3rd exit onto §
      At the roundabout, take the second exit and stay on § | At the roundabout, take the 4th exit toward ~
      At the roundabout, continue straight onto § | At the roundabout, continue straight to stay on §
      At the roundabout, turn left onto § | Turn right at the roundabout onto § | At the traffic circle, take the 2nd exit onto §
      Exit the roundabout | Exit the roundabout onto § | Enter the roundabout | Go through the roundabout
      At Mossop Roundabout, take the 2nd exit onto § | Take the 3rd exit onto § | At the roundabout, make a U-turn
      At the roundabout, take the 2nd exit onto the § ramp | At Mossop Roundabout, continue straight onto §
      At the roundabout take the 1st exit onto §, then turn right | Go straight at the roundabout`,
    arrive: `Arriving | Arrive at § | Arriving at § | You have arrived | You've arrived | Arrive at your destination
      Your destination is on the left | Destination will be on the right | You have reached your destination
      Approaching your destination | You're here | You have arrived at your destination, straight ahead`,
    none: `Stay in the left lane | Keep in the right 2 lanes
      Take exit 14 | Take exit 14 toward ~ | Take exit 27A for § toward Wexmoor | Take the exit | Take the exit toward ~
      Take the § exit | Take the ramp onto § | Take the ramp to § | Merge onto § | Merge | Take the ferry
      Take the § ferry | Exit onto § | At junction 9, take the § exit to Wexmoor | Use any lane to take the § ramp
      Use the middle lane to take exit 4 | Use the left lane | Use the left or right lane to merge onto §
      toward ~ | towards ~ | Follow signs for ~ | Keep left to turn right onto § | Take exit 2, then turn left`,
  },
  osmand: {
    left: 'Turn left and go | Turn sharply left and go',
    right: 'Turn right and go | Turn sharply right and go',
    slight_left: 'Turn slightly left and go | Keep left and go',
    slight_right: 'Turn slightly right and go | Keep right and go',
    straight: 'Head',
    uturn: 'Make U-turn and go | Make uturn and go',
    roundabout: 'Take 1 exit and go | Take 4 exit and go | Roundabout: Take 2 exit and go',
  },
  sentences: {
    right:
      'Turn right in # onto § | In #, turn right onto § | Turn right onto § in # | In # turn right onto §',
    slight_left: 'Keep left in # to stay on § | After #, slight left onto §',
    straight: 'Continue for # | Continue on § for # | Continue straight for # on §',
    uturn: 'Make a U-turn in # | In #, make a U-turn',
    roundabout:
      'In #, at the roundabout, take the 2nd exit onto § | At the roundabout in #, take the 1st exit',
    arrive: 'In #, your destination is on the left | Arrive at your destination in #',
  },
  streets: `Elm St | Left Bank Road | Right Furlong | Straight Mile | Roundabout Lane | The Avenue | Turn Lane
    17 Mile Rd | 5th Ave | W 2nd St | 101 | I-5 N | A4/Bath Rd | St. Mary's Rd | Stratford on Avon Road
    Road to the Isles | Exit Road | Ferry Lane | Head Street | Links Road | North Street | Sharp Lane | Keep Hill
    Lane End | Old Wexmoor - Tindle Rd | Destination Drive | Martin Luther King Jr. Blvd | Second Street
    Avenue of the Americas | The Roundabout | Turnpike Rd | Traffic Street | Left Hand Canyon Dr | West Way
    Go West Road | Arrival Way | Stay Lane | U-Turn Alley | Bear Lane | Highway 9 | Cross Street
    Second Exit Road | Head of the River Road | Cross on the Hill | King's Rd | Head For Hills Road`,
  notices: `Rerouting… | Rerouting | Searching for GPS | GPS signal lost | Starting navigation… | Heavy traffic ahead
    Turn on location | Walk 4 min | Ride 3 stops | Arrive by 09:30
    Arrive at 9 AM | Arrived at Tindle Market? | Time to leave for Work | Downloading offline map
    Right now it is busy at Tindle Market | Head out at 08:10 to arrive on time | How was Left Bank Books?
    Continue navigation? | Leave now to arrive by 10:00 | Take the 14 bus in 3 min | Go to settings to turn on GPS`,
};
