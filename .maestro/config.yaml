flows:
    - "flows/*"
# The riskiest first. The rest follow in any order. Tags may leave out only the end of this list.
executionOrder:
    continueOnFailure: true
    flowsOrder:
        - Default expiry
        - Cold link
        - Shoot and pocket
        - Two-hour reminder
        - Countdown buttons
        - Share opens the app
        - Countdown returns or stays away
        - Note on the countdown
