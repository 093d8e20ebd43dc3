flows:
    - "flows/*"
# The riskiest first. The rest follow in any order.
executionOrder:
    continueOnFailure: true
    flowsOrder:
        - Default expiry
        - Cold link
        - Shoot and pocket
        - Two-hour reminder
        - Countdown buttons
        - Countdown returns or stays away
        - Note on the countdown
